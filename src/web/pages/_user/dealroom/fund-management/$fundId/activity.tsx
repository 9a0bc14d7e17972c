import { createFileRoute } from "@tanstack/react-router";

import { ActivityLog } from "#web/features/engagement/ActivityLog.tsx";
import { logView } from "#web/features/engagement/views.ts";
import { FundPage } from "#web/features/funds/FundPage.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId/activity")({
  validateSearch: logView,
  component: ActivityPage,
});

function ActivityPage() {
  const navigate = Route.useNavigate();
  return (
    <FundPage crumb="Activity">
      <ActivityLog view={Route.useSearch()} onChange={(search) => navigate({ search })} />
    </FundPage>
  );
}
