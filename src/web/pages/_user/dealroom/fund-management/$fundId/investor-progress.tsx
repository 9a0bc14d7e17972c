import { createFileRoute } from "@tanstack/react-router";

import { ProgressTable } from "#web/features/engagement/ProgressTable.tsx";
import { progressView } from "#web/features/engagement/views.ts";
import { Invite } from "#web/features/fund-access/Invite.tsx";
import { FundPage } from "#web/features/funds/FundPage.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId/investor-progress")({
  validateSearch: progressView,
  component: ProgressPage,
});

function ProgressPage() {
  const navigate = Route.useNavigate();
  return (
    <FundPage crumb="Progress & Permissions Management" actions={<Invite fundId={Route.useParams().fundId} />}>
      <ProgressTable
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }) })}
      />
    </FundPage>
  );
}
