import { createFileRoute } from "@tanstack/react-router";

import { EXPORT_PATH } from "#shared/api/exports.ts";
import { entriesView } from "#web/features/imports/entries-view.ts";
import { ImportList } from "#web/features/imports/ImportList.tsx";
import { UploadImport } from "#web/features/imports/UploadImport.tsx";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/imports/")({
  validateSearch: entriesView.pick({ page: true }),
  component: ImportsPage,
});

function ImportsPage() {
  const { page = 1 } = Route.useSearch();
  const navigate = Route.useNavigate();
  return (
    <Page
      title="Import and Export"
      description="Load investors and contacts from a spreadsheet, or take all of them out as one."
      actions={
        <ExportLink path={EXPORT_PATH} query={{}}>
          Export all investors
        </ExportLink>
      }
    >
      <UploadImport />
      <ImportList page={page} onPage={(chosen) => navigate({ search: { page: chosen } })} />
    </Page>
  );
}
