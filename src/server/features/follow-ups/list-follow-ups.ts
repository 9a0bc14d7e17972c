import { mayUseDataRoom } from "#server/features/clients/public.ts";
import { selectVisibleLinks } from "#server/features/guest-links/public.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import {
  findCards,
  type PipelineContext,
  readFundCards,
  sortCards,
  toInvestorSummary,
} from "#server/features/pipeline/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { FollowUp, FollowUpListing, Signal } from "#shared/api/follow-ups.ts";
import { groupBy } from "#shared/rules/collections.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { findSignals } from "./find-signals.ts";

/** Groups `signals` by follow-up id: the id of each linked investor, or the guest's id if there is no link. */
async function groupSignals({ db, user }: PipelineContext, signals: Signal[]): Promise<Map<string, Signal[]>> {
  const guestIds = signals.map(({ guest }) => guest.id);
  const links = await selectVisibleLinks(db, user, isAnyOf(guestLinks.guestId, guestIds));
  const linksByGuestId = groupBy(links, ({ guestId }) => guestId);

  const signalsById = new Map<string, Signal[]>();
  for (const signal of signals) {
    const investorIds = linksByGuestId.get(signal.guest.id)?.map(({ investorId }) => investorId);
    for (const id of investorIds ?? [signal.guest.id]) signalsById.set(id, [...(signalsById.get(id) ?? []), signal]);
  }
  return signalsById;
}

const needsReply = (signal: Signal): boolean => signal.kind === "request" && signal.requestKind !== "Not Interested";

export async function listFollowUps(context: PipelineContext, index: SearchIndex, listing: FollowUpListing) {
  const { fundId, today = utcDay(context.now), offset, limit } = listing;
  const signals = mayUseDataRoom(context.user) ? await findSignals(context, fundId) : [];
  const signalsById = await groupSignals(context, signals);
  const dueQuery = { fundId, dueBy: today, sort: "dueOn", order: "asc" } as const;
  const dueCards = sortCards(await findCards(context, index, dueQuery), dueQuery);

  const idsWithSignals = [...signalsById.keys()];
  const idsNeedingReply = idsWithSignals.filter((id) => signalsById.get(id)?.some(needsReply));
  const idsWithDueStep = new Set(dueCards.map(({ investor }) => investor.id));
  const orderedIds = [...new Set([...idsNeedingReply, ...idsWithSignals, ...idsWithDueStep])];
  const pageIds = orderedIds.slice(offset, offset + limit);

  const visibleInvestors = await index.visibleTo(context);
  const pageCards = await readFundCards(context, fundId, pageIds);
  const cardsByInvestorId = new Map(pageCards.map((card) => [card.investor.id, card]));
  const followUps = pageIds.map((id): FollowUp => {
    const investor = visibleInvestors.find(id);
    return {
      id,
      investor: investor ? toInvestorSummary({ ...investor, ...investor.place }) : null,
      card: cardsByInvestorId.get(id) ?? null,
      isStepDue: idsWithDueStep.has(id),
      signals: signalsById.get(id) ?? [],
    };
  });
  return { followUps, total: orderedIds.length };
}
