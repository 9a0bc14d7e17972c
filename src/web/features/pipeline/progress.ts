import { round, sumBy } from "es-toolkit";

import type { StageTotal } from "#shared/api/pipeline.ts";
import type { Stage } from "#shared/reference/stages.ts";

export function sumStages(totals: StageTotal[], stages: Stage[]): { count: number; amount: number } {
  const included = totals.filter(({ stage }) => stages.includes(stage));
  return { count: sumBy(included, ({ count }) => count), amount: sumBy(included, ({ amount }) => amount) };
}

/** Rounds down, so that 100 means the target is reached. The inner `round` removes floating-point error. */
const toPercent = (amount: number, target: number): number => Math.floor(round((amount / target) * 100, 9));

/** `inProgressPercent` counts at most the remaining amount. `committedPercent` can exceed 100. */
export function computeProgress(target: number, committedAmount: number, inProgressAmount: number) {
  const remainingAmount = Math.max(target - committedAmount, 0);
  return {
    remainingAmount,
    committedPercent: toPercent(committedAmount, target),
    inProgressPercent: toPercent(Math.min(inProgressAmount, remainingAmount), target),
  };
}
