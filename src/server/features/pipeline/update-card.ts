import type { CardFields, CardUpdate, PipelineCard, StepCompletion } from "#shared/api/pipeline.ts";
import { conflict } from "#shared/api/refusal.ts";
import { STAGE_LABELS } from "#shared/reference/stages.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { formatList } from "#shared/rules/format-list.ts";

import { applyCardChanges } from "./apply-changes.ts";
import { isCardOf } from "./conditions.ts";
import { type PipelineContext, withPipelineLock } from "./context.ts";
import { readFundCards } from "./read-cards.ts";
import { recordCardEvents } from "./record-events.ts";

const FIELD_DESCRIPTIONS: Record<keyof CardFields, (card: PipelineCard) => string> = {
  stage: ({ stage }) => `is in ${STAGE_LABELS[stage]}`,
  ownerId: ({ ownerName }) => (ownerName ? `belongs to ${ownerName}` : "has no owner"),
  amount: ({ amount }) => (amount ? `stands at ${formatExactAmount(amount)}` : "has no amount"),
  nextStep: ({ nextStep }) => (nextStep ? `has the next step “${nextStep}”` : "has no next step"),
  dueOn: ({ dueOn }) => (dueOn ? `is due on ${formatDate(dueOn)}` : "has no due date"),
};

const FIELD_NAMES = Object.keys(FIELD_DESCRIPTIONS) as (keyof CardFields)[];

/** Throws 409 with the current values if the card was removed or differs from `expected`. */
async function requireExpectedValues(
  txContext: PipelineContext,
  { fundId, investorId, expected }: Omit<CardUpdate, "changes">,
): Promise<void> {
  const [card] = await readFundCards(txContext, fundId, [investorId]);
  if (!card) throw conflict("This investor has been removed from the pipeline meanwhile.");
  const staleFields = FIELD_NAMES.filter((field) => field in expected && expected[field] !== card[field]);
  if (staleFields.length === 0) return;
  const currentState = formatList(staleFields.map((field) => FIELD_DESCRIPTIONS[field](card)));
  throw conflict(`${card.updatedBy} has changed ${card.investor.name} meanwhile. Now it ${currentState}.`);
}

export function updateCard(context: PipelineContext, update: CardUpdate): Promise<void> {
  return withPipelineLock(context, update.fundId, async (txContext) => {
    await requireExpectedValues(txContext, update);
    await applyCardChanges(txContext, update.fundId, [update.investorId], update.changes);
  });
}

export function completeStep(context: PipelineContext, completion: StepCompletion): Promise<void> {
  const { fundId, investorId, expected } = completion;
  return withPipelineLock(context, fundId, async (txContext) => {
    await requireExpectedValues(txContext, completion);
    if (!expected.nextStep && !expected.dueOn) return;
    await recordCardEvents(txContext, "completed", isCardOf(fundId, [investorId]));
    await applyCardChanges(txContext, fundId, [investorId], { nextStep: "", dueOn: null });
  });
}
