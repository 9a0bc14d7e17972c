import { createFileRoute, Outlet, useNavigate } from "@tanstack/react-router";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { useFollowUps } from "#web/features/follow-ups/use-follow-ups.ts";
import { FundLayout } from "#web/features/fundraising/FundLayout.tsx";
import { CardDialog } from "#web/features/pipeline/CardDialog.tsx";
import { TimelinePanel } from "#web/features/timeline/TimelinePanel.tsx";

export const Route = createFileRoute("/_user/_discovery/funds/$fundId")({
  validateSearch: z.object({ card: id.optional().catch(undefined) }),
  remountDeps: ({ params }) => params.fundId,
  component: FundPages,
});

function FundPages() {
  const { fundId } = Route.useParams();
  const { card: investorId } = Route.useSearch();
  const navigate = useNavigate();
  const followUpCount = useFollowUps(fundId).data?.total;
  const closeCard = () =>
    void navigate({ to: ".", search: (search) => ({ ...search, card: undefined }), resetScroll: false });

  return (
    <FundLayout fundId={fundId} followUpCount={followUpCount}>
      <Outlet />
      {investorId && (
        <CardDialog
          key={investorId}
          fundId={fundId}
          investorId={investorId}
          aside={<TimelinePanel investorId={investorId} fundId={fundId} />}
          onClose={closeCard}
        />
      )}
    </FundLayout>
  );
}
