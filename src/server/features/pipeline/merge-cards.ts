import { desc, eq, inArray, ne } from "drizzle-orm";

import { funds } from "#server/features/funds/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { isCardOf } from "./conditions.ts";
import { recordCardEvents } from "./record-events.ts";
import { cards } from "./tables.ts";

/** Committed first, then any stage other than Target, then the most recently moved. */
const MERGE_PRIORITY = [
  desc(eq(cards.stage, "committed")),
  desc(ne(cards.stage, "target")),
  desc(cards.movedAt),
  cards.serial,
];

/**
 * In each pipeline that contains both investors, keeps the card with the higher `MERGE_PRIORITY` and fills its empty
 * fields from the other. The dropped card's values remain in a `merged` event.
 */
export async function mergeCards(tx: Transaction, investorIds: [string, string]): Promise<void> {
  const isAffected = inArray(cards.investorId, investorIds);
  // Takes the same row locks as `withPipelineLock`, in id order to avoid a deadlock between merges.
  await tx
    .select({ id: funds.id })
    .from(funds)
    .where(inArray(funds.id, tx.select({ id: cards.fundId }).from(cards).where(isAffected)))
    .orderBy(funds.id)
    .for("no key update");
  const rankedCards = await tx
    .select()
    .from(cards)
    .where(isAffected)
    .orderBy(...MERGE_PRIORITY);

  for (const [fundId, [kept, dropped]] of groupBy(rankedCards, (card) => card.fundId)) {
    if (!kept || !dropped) continue;
    const { nextStep, dueOn } = kept.nextStep || kept.dueOn ? kept : dropped;
    await recordCardEvents({ db: tx, now: new Date() }, "merged", isCardOf(fundId, [dropped.investorId]));
    await tx.delete(cards).where(isCardOf(fundId, [dropped.investorId]));
    await tx
      .update(cards)
      .set({ ownerId: kept.ownerId ?? dropped.ownerId, amount: kept.amount ?? dropped.amount, nextStep, dueOn })
      .where(isCardOf(fundId, [kept.investorId]));
  }
}
