import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { DocumentPage } from "#web/features/documents/DocumentPage.tsx";
import { FolderPage } from "#web/features/documents/FolderPage.tsx";
import { DocumentReading } from "#web/features/engagement/DocumentReading.tsx";
import { Missing, useFund } from "#web/features/funds/OpenFund.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId/$folderId")({
  validateSearch: z.object({
    q: z.string().optional().catch(undefined),
    page: z.int().min(1).optional().catch(undefined),
    document: z.string().optional().catch(undefined),
    version: z.int32().min(1).optional().catch(undefined),
    preview: z.literal(true).optional().catch(undefined),
    reader: id.optional().catch(undefined),
    readerPage: z.int32().min(1).optional().catch(undefined),
  }),
  component: FolderOrDocument,
});

function FolderOrDocument() {
  const { folderId } = Route.useParams();
  const { document: documentName, version, preview, reader, readerPage, q, page } = Route.useSearch();
  const navigate = Route.useNavigate();
  const { fund, path: fundPath } = useFund();
  const folder = fund.folders.find((one) => one.id === folderId);
  if (!folder) return <Missing thing="folder" />;

  const path = { ...fundPath, folderId };
  if (!documentName) {
    return (
      <FolderPage
        key={folderId}
        folder={folder}
        path={path}
        view={{ q, page }}
        onChange={(search) => navigate({ search })}
      />
    );
  }

  const document = { ...path, documentName, version };
  return (
    <DocumentPage
      folder={folder}
      path={document}
      isPreviewOpen={preview === true}
      onPreviewToggle={(isOpen) => navigate({ search: (search) => ({ ...search, preview: isOpen || undefined }) })}
    >
      <DocumentReading
        path={document}
        guestId={reader}
        onReader={(chosen) => navigate({ search: (search) => ({ ...search, reader: chosen }), resetScroll: false })}
        readerPage={readerPage}
        onReaderPageChange={(readerPage) =>
          navigate({ search: (search) => ({ ...search, readerPage }), resetScroll: false })
        }
      />
    </DocumentPage>
  );
}
