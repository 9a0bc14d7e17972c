import { createFileRoute } from "@tanstack/react-router";

import { WithFund } from "#web/features/investor-portal/Admitted.tsx";
import { folderView } from "#web/features/investor-portal/documents/folder-address.ts";
import { FundFolder } from "#web/features/investor-portal/documents/FundFolder.tsx";

export const Route = createFileRoute("/investors/home/manager-database/$managerId/$fundId/$folderId/{-$documentName}")({
  validateSearch: folderView,
  component: FundFolderPage,
});

function FundFolderPage() {
  return <WithFund {...Route.useParams()}>{(open) => <FundFolder {...open} />}</WithFund>;
}
