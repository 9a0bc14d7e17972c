import { eq, sql } from "drizzle-orm";

import { tooLarge } from "#shared/api/refusal.ts";
import type { Stage } from "#shared/reference/stages.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { isCardOf } from "./conditions.ts";
import { type PipelineContext, withPipelineLock } from "./context.ts";
import { recordCardEvents } from "./record-events.ts";
import { cards } from "./tables.ts";

export const createCardLimitError = () =>
  tooLarge(`A pipeline holds at most ${formatCount(LIMITS.listedInvestors)} investors.`);

/** The caller must have checked that the user may see each of `investorIds`. */
export function addCards(
  context: PipelineContext,
  { fundId, stage }: { fundId: string; stage: Stage },
  investorIds: string[],
) {
  return withPipelineLock(context, fundId, async (txContext) => {
    const { db, user, now } = txContext;
    // One array parameter, because 20,000 rows of values would exceed the limit of 65,535 parameters.
    const { rows } = await db.execute<{ id: string }>(sql`
      insert into ${cards} (fund_id, investor_id, stage, owner_id, updated_by, moved_at)
      select ${fundId}, unnest(${sql.param(investorIds)}::uuid[]), ${stage}, ${user.id}, ${user.name}, ${now.toISOString()}
      on conflict do nothing returning investor_id as id`);
    const cardCount = await db.$count(cards, eq(cards.fundId, fundId));
    if (cardCount > LIMITS.listedInvestors) throw createCardLimitError();

    const addedIds = rows.map(({ id }) => id);
    await recordCardEvents(txContext, "added", isCardOf(fundId, addedIds));
    return { addedCount: addedIds.length, existingCount: investorIds.length - addedIds.length };
  });
}
