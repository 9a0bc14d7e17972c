import { Stack, Text } from "@mantine/core";
import { useDebouncedCallback } from "@mantine/hooks";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import type { ListedDocument } from "#shared/api/documents.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import { PdfViewer } from "#web/features/pdf-viewer/public.ts";
import { AS_GUEST, asGuest, guestApi } from "#web/lib/guest-api.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { ExportLink } from "#web/ui/ExportLink.tsx";

import { recheckAccess } from "../recheck-access.ts";
import { folderRoute } from "./folder-address.ts";
import { obstacleTo } from "./obstacle.ts";
import { useReadingReports } from "./use-reading-reports.ts";

const SCROLLING_PAUSE = 400;

/** The document that the address names, over its folder. */
export function OpenDocument({ path, file }: { path: DocumentPath; file?: ListedDocument }) {
  const navigate = folderRoute.useNavigate();
  const close = () =>
    void navigate({
      params: { documentName: undefined },
      search: (view) => ({ ...view, page: undefined }),
      resetScroll: false,
    });

  if (file?.canView) return <Reading path={path} canDownload={file.canDownload} onClose={close} />;
  const obstacle = file ? obstacleTo(file) : "This folder has no document of that name. It may have been removed.";
  return (
    <Dialog title={file?.label ?? "Document not found"} onClose={close}>
      <Stack>
        <Text>{obstacle ?? "Only PDFs open in the page. Download this document to read it."}</Text>
        {!obstacle && (
          <ExportLink path={documentLink(path)} query={AS_GUEST}>
            Download
          </ExportLink>
        )}
      </Stack>
    </Dialog>
  );
}

function Reading({ path, canDownload, onClose }: { path: DocumentPath; canDownload: boolean; onClose: () => void }) {
  const { page: pageInAddress = 1 } = folderRoute.useSearch();
  const navigate = folderRoute.useNavigate();
  const track = useReadingReports(path);
  const keepInAddress = useDebouncedCallback((page: number) => {
    if (page !== pageInAddress)
      void navigate({ search: (view) => ({ ...view, page }), replace: true, resetScroll: false });
  }, SCROLLING_PAUSE);

  return (
    <PdfViewer
      name={path.documentName}
      load={() =>
        guestApi.documents.view.call(path).catch((error: unknown) => {
          void recheckAccess();
          throw error;
        })
      }
      downloadLink={canDownload ? asGuest(documentLink(path)) : undefined}
      notice="The manager sees which pages you read, and for how long."
      startPage={pageInAddress}
      onMove={(position) => {
        track(position);
        keepInAddress(position.page);
      }}
      onClose={onClose}
    />
  );
}
