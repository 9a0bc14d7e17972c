import { ActionIcon, Anchor, Badge, Box, Button, Group, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Download } from "lucide-react";
import prettyBytes from "pretty-bytes";
import type { ReactNode } from "react";

import type { VersionPath } from "#shared/api/documents.ts";
import type { FundFolderDetail } from "#shared/api/fund-access.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import { fundPage, OVERVIEW, Trail, useFund, WithAside } from "#web/features/funds/public.ts";
import { PdfViewer } from "#web/features/pdf-viewer/public.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

const versionLink = (path: VersionPath) => documentLink(path) + (path.version ? `?version=${path.version}` : "");

interface DocumentPageProps {
  folder: FundFolderDetail;
  path: VersionPath;
  isPreviewOpen: boolean;
  onPreviewToggle: (isOpen: boolean) => unknown;
  children: ReactNode;
}

export function DocumentPage({ folder, path, isPreviewOpen, onPreviewToggle, children }: DocumentPageProps) {
  const { fund } = useFund();
  const toFolder = { label: folder.label, to: fundPage(fund.id, folder.id) };
  const above = [OVERVIEW, { label: fund.label, to: fundPage(fund.id) }, toFolder];
  const download = (
    <Button
      component="a"
      href={versionLink(path)}
      target="_blank"
      variant="default"
      leftSection={<Download size={16} aria-hidden />}
    >
      Download
    </Button>
  );

  return (
    <Page
      title={path.documentName}
      trail={<Trail back={{ ...toFolder, label: "Back to the folder" }} above={above} current={path.documentName} />}
      actions={
        <>
          {isPdf(path.documentName) && <Preview path={path} isOpen={isPreviewOpen} onToggle={onPreviewToggle} />}
          {download}
        </>
      }
    >
      <WithAside aside={<Versions path={path} />}>{children}</WithAside>
    </Page>
  );
}

interface PreviewProps {
  path: VersionPath;
  isOpen: boolean;
  onToggle: (isOpen: boolean) => unknown;
}

function Preview({ path, isOpen, onToggle }: PreviewProps) {
  return (
    <>
      <Button variant="default" onClick={() => onToggle(true)}>
        Preview
      </Button>
      {isOpen && (
        <PdfViewer
          name={path.documentName}
          load={() => api.documents.view.call(path)}
          onClose={() => onToggle(false)}
        />
      )}
    </>
  );
}

function Versions({ path: { version: chosen, ...document } }: { path: VersionPath }) {
  const history = useQuery(api.documents.versions.queryOptions({ input: document }));
  const page = fundPage(document.fundId, document.folderId);

  return (
    <SectionCard title="Versions" description="Investors get only the current one.">
      <Loaded query={history}>
        {({ versions }) =>
          versions.map(({ version, size, uploadedAt, uploadedBy }, index) => (
            <Group key={version} wrap="nowrap">
              <Box flex={1} miw={0}>
                {(chosen ? version === chosen : index === 0) ? (
                  <Text span fw={600}>
                    Version {version}
                  </Text>
                ) : (
                  <Anchor
                    renderRoot={(props: object) => (
                      <Link {...props} to={page} search={{ document: document.documentName, version }} />
                    )}
                  >
                    Version {version}
                  </Anchor>
                )}
                {index === 0 && (
                  <Badge color="teal" ml="xs">
                    Current
                  </Badge>
                )}
                <Text size="xs" c="dimmed">
                  {uploadedBy} · <RelativeDate moment={uploadedAt} /> · {prettyBytes(size)}
                </Text>
              </Box>
              <ActionIcon
                component="a"
                href={versionLink({ ...document, version })}
                target="_blank"
                variant="subtle"
                aria-label={`Download version ${version}`}
              >
                <Download size={16} aria-hidden />
              </ActionIcon>
            </Group>
          ))
        }
      </Loaded>
    </SectionCard>
  );
}
