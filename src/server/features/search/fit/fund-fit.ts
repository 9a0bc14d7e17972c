import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Fit, Verdict } from "#shared/api/fit.ts";
import { TERM_LABELS } from "#shared/reference/fund-terms.ts";

import { listSlots, noSlots, type Slots } from "../index/slots.ts";
import type { View } from "../search.ts";
import { buildCriteria, type Criterion } from "./criteria.ts";

/** One fund compared with every investor, from the data that one user is entitled to. */
export interface FundFit {
  criteria: Criterion[];
  /** Investors with a live mandate that is general or in the fund's asset class. */
  live: Slots;
}

const redactCriterion = (criterion: Criterion): Criterion => ({
  ...criterion,
  matching: noSlots(),
  conflicting: noSlots(),
  explainSlot: () => "Not included in your account",
});

export function prepareFit({ index, visibility, now }: View, terms: FitTerms): FundFit {
  const criteria = buildCriteria(index, terms);
  const isEntitled = visibility.assetClasses?.includes(terms.assetClass) ?? true;
  if (!isEntitled) return { criteria: criteria.map(redactCriterion), live: index.mandates.liveIn([], now) };
  return { criteria, live: index.mandates.liveIn([terms.assetClass], now) };
}

// Bit flags above the match count, which takes the low four bits.
const LIVE_MANDATE_FLAG = 1 << 4;
const NO_CONFLICT_FLAG = 1 << 5;

/** Returns a sort key per slot, higher first: no conflict, then a live mandate, then the match count. */
export function computeSortKeys({ criteria, live }: FundFit, slotCount: number): Uint8Array {
  const sortKeys = new Uint8Array(slotCount).fill(NO_CONFLICT_FLAG);
  for (const slot of listSlots(live)) (sortKeys[slot] as number) |= LIVE_MANDATE_FLAG;
  for (const { matching, conflicting } of criteria) {
    for (const slot of listSlots(matching)) (sortKeys[slot] as number) += 1;
    for (const slot of listSlots(conflicting)) (sortKeys[slot] as number) &= ~NO_CONFLICT_FLAG;
  }
  return sortKeys;
}

function getVerdict({ matching, conflicting }: Criterion, slot: number): Verdict {
  if (matching.has(slot)) return "match";
  return conflicting.has(slot) ? "conflict" : "unknown";
}

export function explainFit({ criteria, live }: FundFit, slot: number): Fit {
  const reasons = criteria.map((criterion) => {
    const verdict = getVerdict(criterion, slot);
    const explanation = criterion.explainSlot(slot, verdict);
    return { criterion: TERM_LABELS[criterion.term], verdict, fundTerm: criterion.fundTerm, explanation };
  });
  return { hasLiveMandate: live.has(slot), reasons };
}
