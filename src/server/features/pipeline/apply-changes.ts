import { and, ne } from "drizzle-orm";

import type { CardFields } from "#shared/api/pipeline.ts";

import { isCardOf } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { requireValidOwner } from "./owners.ts";
import { recordCardEvents } from "./record-events.ts";
import { cards } from "./tables.ts";

/** Must run inside `withPipelineLock`. A card that is already in `stage` keeps its `movedAt` and gets no event. */
export async function applyCardChanges(
  txContext: PipelineContext,
  fundId: string,
  investorIds: string[],
  { stage, ...otherFields }: Partial<CardFields>,
): Promise<void> {
  const { db, user, now } = txContext;
  const isSelected = isCardOf(fundId, investorIds);
  if (otherFields.ownerId) await requireValidOwner(txContext, otherFields.ownerId);
  if (Object.keys(otherFields).length > 0) {
    await db
      .update(cards)
      .set({ ...otherFields, updatedBy: user.name })
      .where(isSelected);
  }
  if (!stage) return;

  const movedCards = await db
    .update(cards)
    .set({ stage, movedAt: now, updatedBy: user.name })
    .where(and(isSelected, ne(cards.stage, stage)))
    .returning({ investorId: cards.investorId });
  const movedIds = movedCards.map(({ investorId }) => investorId);
  await recordCardEvents(txContext, "moved", isCardOf(fundId, movedIds));
}
