import { and, eq, or } from "drizzle-orm";

import type { SearchIndex } from "#server/features/search/public.ts";
import type { BatchUpdate, CardBatch, HiddenCommitmentRemoval } from "#shared/api/pipeline.ts";
import { conflict } from "#shared/api/refusal.ts";
import { STAGES } from "#shared/reference/stages.ts";

import { applyCardChanges } from "./apply-changes.ts";
import { isCardOf } from "./conditions.ts";
import { type PipelineContext, withPipelineLock } from "./context.ts";
import { partitionCards } from "./find-cards.ts";
import { recordCardEvents } from "./record-events.ts";
import { cards } from "./tables.ts";

/** Runs `write` only if every card of the batch is visible to the user and still in its expected stage. */
async function writeBatch(
  context: PipelineContext,
  index: SearchIndex,
  { fundId, investorIdsByStage }: CardBatch,
  write: (txContext: PipelineContext, investorIds: string[]) => Promise<void>,
): Promise<void> {
  const investorIds = [...new Set(Object.values(investorIdsByStage).flat())];
  // The index queries the database on its own connection, so it must be read outside the transaction.
  const visibleCount = (await index.visibleTo(context)).among(investorIds).count();
  const stageConditions = STAGES.map((stage) =>
    and(eq(cards.stage, stage), isCardOf(fundId, investorIdsByStage[stage] ?? [])),
  );

  await withPipelineLock(context, fundId, async (txContext) => {
    const unchangedCount = await txContext.db.$count(cards, or(...stageConditions));
    if (visibleCount < investorIds.length || unchangedCount < investorIds.length)
      throw conflict("Some of these investors have been moved or removed meanwhile, so nothing was changed.");
    await write(txContext, investorIds);
  });
}

export function updateCards(context: PipelineContext, index: SearchIndex, batch: BatchUpdate): Promise<void> {
  return writeBatch(context, index, batch, (txContext, investorIds) =>
    applyCardChanges(txContext, batch.fundId, investorIds, batch.changes),
  );
}

async function deleteCards(txContext: PipelineContext, fundId: string, investorIds: string[]): Promise<void> {
  const isSelected = isCardOf(fundId, investorIds);
  await recordCardEvents(txContext, "removed", isSelected);
  await txContext.db.delete(cards).where(isSelected);
}

export function removeCards(context: PipelineContext, index: SearchIndex, batch: CardBatch): Promise<void> {
  return writeBatch(context, index, batch, (txContext, investorIds) =>
    deleteCards(txContext, batch.fundId, investorIds),
  );
}

export async function removeHiddenCommitments(
  context: PipelineContext,
  index: SearchIndex,
  { fundId, expectedCount }: HiddenCommitmentRemoval,
): Promise<void> {
  const { hiddenCommitments } = await partitionCards(context, index, { fundId, stage: "committed" });
  if (hiddenCommitments.length !== expectedCount)
    throw conflict("These commitments have changed meanwhile, so nothing was removed.");
  const investorIds = hiddenCommitments.map(({ investorId }) => investorId);
  await withPipelineLock(context, fundId, (txContext) => deleteCards(txContext, fundId, investorIds));
}
