import { createFileRoute } from "@tanstack/react-router";

import { FundVault } from "#web/features/investor-portal/FundVault.tsx";

export const Route = createFileRoute("/investors/home/manager-database/$managerId/")({ component: ManagerPage });

function ManagerPage() {
  return <FundVault {...Route.useParams()} />;
}
