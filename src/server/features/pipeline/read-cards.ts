import { and, eq, max, type SQL, sql } from "drizzle-orm";
import { pick } from "es-toolkit";

import { mayUseDataRoom } from "#server/features/clients/public.ts";
import { users } from "#server/features/clients/tables.ts";
import { fundGuests } from "#server/features/fund-access/tables.ts";
import { funds } from "#server/features/funds/tables.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import { selectJsonRows } from "#server/platform/database/json-rows.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import type { InvestorSummary, PipelineCard } from "#shared/api/pipeline.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import { isCardOf, isCardOwner } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { cards } from "./tables.ts";

const CARD_KEYS = ["fundId", "stage", "amount", "nextStep", "dueOn", "movedAt", "updatedBy"] as const;
const SUMMARY_KEYS = ["id", "name", "type", "aum", "country", "state", "city"] as const;

type SummaryFields = Pick<Investor, (typeof SUMMARY_KEYS)[number]>;

export function toInvestorSummary(investor: SummaryFields): InvestorSummary {
  const { id, name, type, aum } = investor;
  return { id, name, aum, typeLabel: type && investorTypeLabel(type), location: placeLabel(investor) };
}

/** Reads the client's cards. `condition` must select only investors that the user may see. */
async function readCards({ db, user }: PipelineContext, condition: SQL | undefined): Promise<PipelineCard[]> {
  // With `clientId` in the WHERE clause, the planner may scan all of the client's links for each card.
  const latestGuestActivity = db
    .select({ at: sql`${max(fundGuests.lastActiveAt)} filter (where ${eq(guestLinks.clientId, user.clientId)})` })
    .from(guestLinks)
    .innerJoin(fundGuests, and(eq(fundGuests.guestId, guestLinks.guestId), eq(fundGuests.fundId, cards.fundId)))
    .where(eq(guestLinks.investorId, cards.investorId));
  const fields = {
    ...pick(cards, CARD_KEYS),
    ...pick(investors, SUMMARY_KEYS),
    ownerId: users.id,
    ownerName: users.name,
    lastActiveAt: mayUseDataRoom(user) ? sql`${latestGuestActivity}` : sql`null`,
  };
  const rows = await selectJsonRows<Omit<PipelineCard, "investor"> & SummaryFields>(
    db,
    fields,
    sql`from ${cards}
      join ${funds} on ${funds.id} = ${cards.fundId} and ${funds.clientId} = ${user.clientId}
      join ${investors} on ${investors.id} = ${cards.investorId}
      left join ${users} on ${isCardOwner(user.clientId)}
      where ${condition}`,
  );

  return rows.map((row) => ({
    investor: toInvestorSummary(row),
    lastActiveAt: row.lastActiveAt && new Date(row.lastActiveAt).toISOString(),
    ...pick(row, [...CARD_KEYS, "ownerId", "ownerName"]),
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
