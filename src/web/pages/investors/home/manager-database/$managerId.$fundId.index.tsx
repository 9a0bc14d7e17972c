import { createFileRoute } from "@tanstack/react-router";

import { WithFund } from "#web/features/investor-portal/Admitted.tsx";
import { FundFolders } from "#web/features/investor-portal/FundFolders.tsx";

export const Route = createFileRoute("/investors/home/manager-database/$managerId/$fundId/")({ component: FundPage });

function FundPage() {
  return <WithFund {...Route.useParams()}>{(open) => <FundFolders {...open} />}</WithFund>;
}
