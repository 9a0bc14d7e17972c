import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { Verdict } from "#shared/api/fit.ts";
import { type AssetClass, assetClassLabel } from "#shared/reference/asset-classes.ts";
import type { TermName } from "#shared/reference/fund-terms.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import { groupBy } from "#shared/rules/collections.ts";

import type { InvestorIndex } from "../index/investor-index.ts";
import type { Slots } from "../index/slots.ts";
import { buildPreferenceRules, type PreferenceRule } from "./preference-rules.ts";

/** One term of a fund, evaluated for every investor. The two sets are disjoint; a slot in neither is unknown. */
export interface Criterion {
  term: TermName;
  fundTerm: string;
  matching: Slots;
  conflicting: Slots;
  explainSlot: (slot: number, verdict: Verdict) => string;
}

const NOT_STATED = "Not stated";

function buildAssetClassCriterion({ filters }: InvestorIndex, assetClass: AssetClass): Criterion {
  const label = assetClassLabel(assetClass);
  const matching = filters.withAny([`asset_class/${assetClass}`]);
  const explanations = {
    match: `Invests in ${label}`,
    conflict: "Invests only in other asset classes",
    unknown: NOT_STATED,
  };
  return {
    term: "assetClass",
    fundTerm: label,
    matching,
    conflicting: filters.withAny(["asset_class"]).difference(matching),
    explainSlot: (_slot, verdict) => explanations[verdict],
  };
}

/** An investor's options are alternatives, so the best verdict among them counts. */
function buildPreferenceCriterion({ filters }: InvestorIndex, assetClass: AssetClass, rule: PreferenceRule): Criterion {
  const listFilterKey = `asset_class/${assetClass}/${rule.listKey}`;
  const list = PREFERENCE_LISTS[assetClass].find(({ key }) => key === rule.listKey);
  const options = (list?.options ?? []).map((option) => ({
    ...option,
    filterKey: `${listFilterKey}/${option.key}`,
    verdict: rule.compareOption(option.key),
  }));
  const optionsByVerdict = groupBy(options, ({ verdict }) => verdict);
  const listOptions = (verdict: Verdict) => optionsByVerdict.get(verdict) ?? [];
  const findSlots = (verdict: Verdict) => filters.withAny(listOptions(verdict).map(({ filterKey }) => filterKey));
  const matching = findSlots("match");
  return {
    term: rule.term,
    fundTerm: rule.fundTerm,
    matching,
    conflicting: filters.withAny([listFilterKey]).difference(matching).difference(findSlots("unknown")),
    explainSlot(slot, verdict) {
      const statedOptions = listOptions(verdict).filter(({ filterKey }) => filters.has(filterKey, slot));
      return statedOptions.length > 0 ? rule.explainVerdict(verdict, statedOptions) : NOT_STATED;
    },
  };
}

function buildTicketCriterion(index: InvestorIndex, assetClass: AssetClass, minimumTicket: number): Criterion {
  const { filters, tickets } = index;
  const members = filters.withAny([`asset_class/${assetClass}`]);
  const { atLeast, below } = tickets.partitionByAmount(assetClass, members, minimumTicket);
  return {
    term: "minimumTicket",
    fundTerm: formatExactAmount(minimumTicket),
    matching: atLeast,
    conflicting: below,
    explainSlot(slot) {
      const ticket = tickets.getAmount(assetClass, slot);
      return ticket === null ? NOT_STATED : `Usually commits ${formatExactAmount(ticket)}`;
    },
  };
}

/** An investor status that decides one criterion, whatever the investor's preferences are. */
interface StatusOverride {
  term: TermName;
  status: string;
  isMatch: boolean;
  explanation: string;
}

const listStatusOverrides = ({ structure }: FitTerms): StatusOverride[] => [
  {
    term: "assetClass",
    status: "live_investor_but_closing_all_hedge_fund_investments",
    isMatch: false,
    explanation: "Is leaving hedge funds",
  },
  {
    term: "assetClass",
    status: "past_hf_investor_no_live_investments",
    isMatch: false,
    explanation: "Has left hedge funds",
  },
  {
    term: "structure",
    status: "live_investor_ucits_only",
    isMatch: structure === "ucits",
    explanation: "Takes UCITS only",
  },
];

function applyOverride({ filters }: InvestorIndex, criterion: Criterion, override: StatusOverride): Criterion {
  const slots = filters.withAny([`asset_class/hedge_fund/status/${override.status}`]);
  const { matching, conflicting, explainSlot } = criterion;
  return {
    ...criterion,
    matching: override.isMatch ? matching.new_union(slots) : matching.new_difference(slots),
    conflicting: override.isMatch ? conflicting.new_difference(slots) : conflicting.new_union(slots),
    explainSlot: (slot, verdict) => (slots.has(slot) ? override.explanation : explainSlot(slot, verdict)),
  };
}

/** Reads the fund's asset class without checking entitlements; `prepareFit` does that. */
export function buildCriteria(index: InvestorIndex, terms: FitTerms): Criterion[] {
  const { assetClass, minimumTicket } = terms;
  let criteria = [
    buildAssetClassCriterion(index, assetClass),
    ...buildPreferenceRules(terms).map((rule) => buildPreferenceCriterion(index, assetClass, rule)),
  ];
  if (minimumTicket !== null) criteria.push(buildTicketCriterion(index, assetClass, minimumTicket));
  if (assetClass !== "hedge_fund") return criteria;

  for (const override of listStatusOverrides(terms)) {
    criteria = criteria.map((criterion) =>
      criterion.term === override.term ? applyOverride(index, criterion, override) : criterion,
    );
  }
  return criteria;
}
