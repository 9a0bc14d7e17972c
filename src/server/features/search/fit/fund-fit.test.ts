import { isEqual, uniqWith } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";

import type { FitTerms } from "#server/features/fund-terms/public.ts";
import { visibilityOf } from "#server/features/investors/public.ts";
import { resolveFit } from "#shared/api/fit.ts";
import { NO_TERMS } from "#shared/api/fund-terms.ts";
import type { ClassProfile } from "#shared/api/investor-record.ts";
import { searchQuery } from "#shared/api/search.ts";
import { clients, moments, queries } from "#test/support/search/arbitraries.ts";
import { buildEditedIndex } from "#test/support/search/edited-index.ts";
import { fitTerms, investorsWithPreferences } from "#test/support/search/fit-arbitraries.ts";
import { getExpectedRanking } from "#test/support/search/fit-oracle.ts";

import { InvestorIndex } from "../index/investor-index.ts";
import { listInvestors } from "../list-investors.ts";
import { getInvestorFit } from "./get-investor-fit.ts";

const investors = fc.sample(investorsWithPreferences, 300);

const index = buildEditedIndex(investors);

const searches = fc.record({
  visibility: clients.map(visibilityOf),
  now: moments,
  query: fc.oneof(fc.constant(searchQuery.parse({})), queries).map((query) => ({ ...query, offset: 0, limit: 500 })),
  terms: fitTerms,
});

function listFits(...parameters: Parameters<typeof listInvestors>) {
  const response = listInvestors(...parameters);
  return response.investors.map(({ id, fit }) => ({ id, fit: resolveFit(fit!, response.fitReasons!) }));
}

test("the order and verdicts agree with the oracle for any fund, query and entitlements", () => {
  const property = fc.property(searches, ({ visibility, now, query, terms }) => {
    const actual = listFits({ index, visibility, now }, query, terms).map(({ id, fit }) => ({
      id,
      verdicts: Object.fromEntries(fit.reasons.map(({ criterion, verdict }) => [criterion, verdict])),
      hasLiveMandate: fit.hasLiveMandate,
    }));
    expect(actual).toEqual(getExpectedRanking({ investors, visibility, now }, query, terms));
  });
  fc.assert(property, { numRuns: 150 });
});

test("a page is a slice of the whole ranking", () => {
  const property = fc.property(searches, fc.nat(40), fc.nat(10), ({ query, terms, ...view }, offset, limit) => {
    const ranking = listFits({ index, ...view }, query, terms);
    const page = listFits({ index, ...view }, { ...query, offset, limit }, terms);
    expect(page).toEqual(ranking.slice(offset, offset + limit));
  });
  fc.assert(property, { numRuns: 30 });
});

test("each row has the fit of its investor's profile", () => {
  const property = fc.property(searches, ({ query, terms, ...view }) => {
    for (const { id, fit } of listFits({ index, ...view }, query, terms))
      expect(fit).toEqual(getInvestorFit({ index, ...view }, id, terms));
  });
  fc.assert(property, { numRuns: 20 });
});

test("a page lists each reason once", () => {
  const property = fc.property(searches, ({ query, terms, ...view }) => {
    const { fitReasons } = listInvestors({ index, ...view }, query, terms);
    expect(fitReasons).toEqual(uniqWith(fitReasons!, isEqual));
  });
  fc.assert(property, { numRuns: 20 });
});

test("ranking changes no total or facet", () => {
  const property = fc.property(searches, ({ query, terms, ...view }) => {
    const totalsQuery = { ...query, limit: 0 };
    expect(listInvestors({ index, ...view }, totalsQuery, terms)).toEqual({
      ...listInvestors({ index, ...view }, totalsQuery),
      fitReasons: [],
    });
  });
  fc.assert(property, { numRuns: 20 });
});

/** Returns the reason for the last term that is set, as "verdict: explanation". */
function getHedgeFundReason(terms: Partial<FitTerms>, profile: Partial<ClassProfile>): string {
  const emptyProfile = {
    text: null,
    allocation: null,
    ticket: null,
    mandate: null,
    mandateCloses: null,
    preferences: {},
  };
  const investor = { ...investors[0]!, assetClasses: { hedge_fund: { ...emptyProfile, ...profile } } };
  const view = {
    index: new InvestorIndex(),
    visibility: visibilityOf({ isProvider: true, entitlements: {} }),
    now: new Date(),
  };
  view.index.put(investor);
  const { reasons } = getInvestorFit(view, investor.id, { ...NO_TERMS, assetClass: "hedge_fund", ...terms });
  const { verdict, explanation } = reasons.at(-1)!;
  return `${verdict}: ${explanation}`;
}

test.each<[Partial<FitTerms>, ClassProfile["preferences"], string]>([
  [{ liquidity: "monthly" }, { liquidity: ["quarterly"] }, "match: Takes Quarterly liquidity"],
  [{ liquidity: "monthly" }, { liquidity: ["weekly", "daily"] }, "conflict: Needs Weekly liquidity"],
  [{ liquidity: "2_year_lock" }, { liquidity: ["1_year_lock"] }, "conflict: Takes up to a 1 Year Lock"],
  [{ liquidity: "monthly" }, {}, "unknown: Not stated"],
  [{ trackRecord: "1_year" }, { track_record: ["3_year"] }, "conflict: Needs a track record of 3 years"],
  [{ trackRecord: "1_year" }, { track_record: ["no_track_record"] }, "match: Needs no track record"],
  [{ size: 499 }, { fund_size: ["500m_to_1bn", "1bn_plus"] }, "conflict: Needs a fund of at least $500m"],
  [{ strategies: ["global_macro"] }, { strategy: ["activist", "global_macro"] }, "match: Seeks Global Macro"],
  [{ strategies: ["global_macro"] }, { strategy: ["activist"] }, "conflict: Seeks only Activist"],
  [{ geography: ["europe"] }, { geography: ["global"] }, "match: Seeks Global"],
  [{ geography: ["global"] }, { geography: ["europe"] }, "unknown: Seeks Europe: a partial overlap"],
  [{ structure: "offshore" }, { status: ["live_investor_ucits_only"] }, "conflict: Takes UCITS only"],
  [{ structure: "ucits" }, { status: ["live_investor_ucits_only"] }, "match: Takes UCITS only"],
  [{}, { status: ["past_hf_investor_no_live_investments"] }, "conflict: Has left hedge funds"],
  [{}, { status: ["live_investor_but_closing_all_hedge_fund_investments"] }, "conflict: Is leaving hedge funds"],
])("terms %j and preferences %j give %s", (terms, preferences, expected) => {
  expect(getHedgeFundReason(terms, { preferences })).toBe(expected);
});

test("the minimum ticket is compared with the usual commitment, not the allocation", () => {
  expect(getHedgeFundReason({ minimumTicket: 1 }, { ticket: 0.25, allocation: 900 })).toBe(
    "conflict: Usually commits $0.25m",
  );
});
