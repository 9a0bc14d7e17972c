import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Fit, Verdict } from "#shared/api/fit.ts";
import { TERM_LABELS } from "#shared/reference/fund-terms.ts";

import { groupByMinimumCount, inAll, inAny, noSlots, type Slots } from "../index/slots.ts";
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

/**
 * Yields the disjoint sets of equal rank, best first: no conflict, then a live mandate, then more matches. It is lazy,
 * because the first sets usually fill a page.
 */
export function* rankByFit({ criteria, live }: FundFit, among: Slots): Generator<Slots> {
  const matchingSets = criteria.map(({ matching }) => matching);
  const withConflict = inAny(criteria.map(({ conflicting }) => conflicting));
  for (const conflictGroup of [among.new_difference(withConflict), inAll(among, withConflict)]) {
    for (const mandateGroup of [inAll(conflictGroup, live), conflictGroup.new_difference(live)]) {
      let withMoreMatches = noSlots();
      for (const slots of groupByMinimumCount(mandateGroup, matchingSets).reverse()) {
        yield slots.new_difference(withMoreMatches);
        withMoreMatches = slots;
      }
    }
  }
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
