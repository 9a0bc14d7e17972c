import { createFileRoute } from "@tanstack/react-router";

import { FollowUpsLink } from "#web/features/follow-ups/FollowUpsLink.tsx";
import { FundList } from "#web/features/fundraising/FundList.tsx";
import { CreateFund } from "#web/features/funds/CreateFund.tsx";
import { PipelineTotals } from "#web/features/pipeline/PipelineTotals.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_discovery/funds/")({ component: FundsPage });

function FundsPage() {
  const navigate = Route.useNavigate();
  return (
    <Page
      title="Fundraising"
      description="Follow each fund's investors from first contact to commitment."
      actions={<CreateFund onCreated={(fundId) => void navigate({ href: `/funds/${fundId}/terms` })} />}
    >
      <FundList
        renderAction={(fund) => <FollowUpsLink fundId={fund.id} />}
        renderSummary={(fund) => <PipelineTotals fund={fund} />}
      />
    </Page>
  );
}
