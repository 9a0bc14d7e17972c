import { createFileRoute, Outlet, useNavigate } from "@tanstack/react-router";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { useFollowUps } from "#web/features/follow-ups/use-follow-ups.ts";
import { FundLayout } from "#web/features/fundraising/FundLayout.tsx";
import { useNoteDraft } from "#web/features/notes/use-note-draft.ts";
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
  const followUpCount = useFollowUps(fundId).data?.total;
  return (
    <FundLayout fundId={fundId} followUpCount={followUpCount}>
      <Outlet />
      {investorId && <CardWithTimeline key={investorId} fundId={fundId} investorId={investorId} />}
    </FundLayout>
  );
}

function CardWithTimeline({ fundId, investorId }: { fundId: string; investorId: string }) {
  const navigate = useNavigate();
  const { submitDraft } = useNoteDraft(investorId);
  const closeCard = () =>
    void navigate({ to: ".", search: (search) => ({ ...search, card: undefined }), resetScroll: false });

  function submitNoteAndClose(): void {
    submitDraft();
    closeCard();
  }

  return (
    <CardDialog
      fundId={fundId}
      investorId={investorId}
      aside={<TimelinePanel investorId={investorId} fundId={fundId} />}
      onSaved={submitNoteAndClose}
      onClose={closeCard}
    />
  );
}
