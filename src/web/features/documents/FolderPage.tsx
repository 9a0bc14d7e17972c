import { Button, Switch } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";
import { Download, Send } from "lucide-react";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import type { FundFolderDetail } from "#shared/api/fund-access.ts";
import { zipLink } from "#shared/rules/data-room-links.ts";
import {
  dataRoomChange,
  Description,
  fundPage,
  OVERVIEW,
  Trail,
  useFund,
  WithAside,
} from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { Page } from "#web/ui/Page.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { AnnounceDialog } from "./AnnounceDialog.tsx";
import { DocumentList, type DocumentListProps } from "./DocumentList.tsx";
import { Uploader } from "./Uploader.tsx";

export function FolderPage({ folder, ...list }: DocumentListProps & { folder: FundFolderDetail }) {
  const { path } = list;
  const { fund } = useFund();
  const toFund = { label: fund.label, to: fundPage(fund.id) };
  const aside = (
    <>
      <Description
        text={folder.description}
        hint="Tell investors what this folder holds."
        send={(description) => api.funds.describeFolder.call({ ...path, description })}
      />
      <ViewOnly path={path} isViewOnly={folder.isViewOnly} />
    </>
  );

  return (
    <Page
      title={folder.label}
      trail={
        <Trail back={{ ...toFund, label: "Back to the fund" }} above={[OVERVIEW, toFund]} current={folder.label} />
      }
      actions={folder.documentCount > 0 && <FolderActions path={path} />}
    >
      <WithAside aside={aside}>
        <Uploader path={path} />
        <DocumentList {...list} />
      </WithAside>
    </Page>
  );
}

function FolderActions({ path }: { path: FundFolderPath }) {
  const [isAnnouncing, { open, close }] = useDisclosure();
  return (
    <>
      <Button
        component="a"
        href={zipLink(path)}
        target="_blank"
        variant="default"
        leftSection={<Download size={16} aria-hidden />}
      >
        Download as Zip
      </Button>
      <Button variant="default" leftSection={<Send size={16} aria-hidden />} onClick={open}>
        Notify Investors
      </Button>
      {isAnnouncing && <AnnounceDialog path={path} onClose={close} />}
    </>
  );
}

function ViewOnly({ path, isViewOnly }: { path: FundFolderPath; isViewOnly: boolean }) {
  const { mutate, isPending, variables } = useMutation(
    api.documents.setViewOnly.mutationOptions({
      scope: { id: path.folderId },
      meta: dataRoomChange("A problem occurred and the folder could not be updated."),
    }),
  );
  return (
    <SectionCard
      title="Protection"
      description="In a view-only folder, investors read PDFs in the page and are offered no download. What a browser shows can still be captured, by a screenshot or a determined reader."
    >
      <Switch
        label="View-only"
        checked={isPending ? variables.isViewOnly : isViewOnly}
        onChange={({ target }) => mutate({ ...path, isViewOnly: target.checked })}
      />
    </SectionCard>
  );
}
