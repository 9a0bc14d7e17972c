import { createFileRoute, Outlet } from "@tanstack/react-router";

import { FundLayout } from "#web/features/fundraising/FundLayout.tsx";

export const Route = createFileRoute("/_user/_discovery/funds/$fundId")({ component: FundPages });

function FundPages() {
  const { fundId } = Route.useParams();
  return (
    <FundLayout key={fundId} fundId={fundId}>
      <Outlet />
    </FundLayout>
  );
}
