import { and, eq, max, type SQL, sql } from "drizzle-orm";

import { mayUseDataRoom } from "#server/features/clients/public.ts";
import { users } from "#server/features/clients/tables.ts";
import { fundGuests } from "#server/features/fund-access/tables.ts";
import { funds } from "#server/features/funds/tables.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import type { InvestorSummary, PipelineCard } from "#shared/api/pipeline.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import { isCardOf, isCardOwner } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { cards } from "./tables.ts";

type SummaryFields = Pick<Investor, "id" | "name" | "type" | "aum" | "country" | "state" | "city">;

export function toInvestorSummary(investor: SummaryFields): InvestorSummary {
  const { id, name, type, aum } = investor;
  return { id, name, aum, typeLabel: type && investorTypeLabel(type), location: placeLabel(investor) };
}

/** Reads the client's cards. `condition` must select only investors that the user may see. */
async function readCards({ db, user }: PipelineContext, condition: SQL | undefined): Promise<PipelineCard[]> {
  const { fundId, stage, amount, nextStep, dueOn, movedAt, updatedBy } = cards;
  const { id, name, type, aum, country, state, city } = investors;
  const latestGuestActivity = db
    .select({ at: max(fundGuests.lastActiveAt) })
    .from(guestLinks)
    .innerJoin(fundGuests, and(eq(fundGuests.guestId, guestLinks.guestId), eq(fundGuests.fundId, fundId)))
    .where(and(eq(guestLinks.clientId, user.clientId), eq(guestLinks.investorId, cards.investorId)));
  const rows = await db
    .select({
      card: { fundId, stage, amount, nextStep, dueOn, movedAt, updatedBy },
      investor: { id, name, type, aum, country, state, city },
      ownerId: users.id,
      ownerName: users.name,
      lastActiveAt: sql`${latestGuestActivity}`.mapWith(fundGuests.lastActiveAt) as SQL<Date | null>,
    })
    .from(cards)
    .innerJoin(funds, and(eq(funds.id, fundId), eq(funds.clientId, user.clientId)))
    .innerJoin(investors, eq(investors.id, cards.investorId))
    .leftJoin(users, isCardOwner(user.clientId))
    .where(condition);

  return rows.map(({ card, investor, ownerId, ownerName, lastActiveAt }) => ({
    ...card,
    ownerId,
    ownerName,
    investor: toInvestorSummary(investor),
    movedAt: card.movedAt.toISOString(),
    lastActiveAt: lastActiveAt && mayUseDataRoom(user) ? lastActiveAt.toISOString() : null,
  }));
}

export const readInvestorCards = (context: PipelineContext, investorId: string): Promise<PipelineCard[]> =>
  readCards(context, eq(cards.investorId, investorId));

/** Returns the cards in the order of `investorIds`, omitting investors that have none. */
export async function readFundCards(
  context: PipelineContext,
  fundId: string,
  investorIds: string[],
): Promise<PipelineCard[]> {
  const unorderedCards = await readCards(context, isCardOf(fundId, investorIds));
  const cardsByInvestorId = new Map(unorderedCards.map((card) => [card.investor.id, card]));
  return investorIds.flatMap((id) => cardsByInvestorId.get(id) ?? []);
}
