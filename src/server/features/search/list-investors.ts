import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { ListedInvestor, SearchQuery } from "#shared/api/search.ts";

import { countFacets } from "./count-facets.ts";
import { explainFit, prepareFit, rankByFit } from "./fit/fund-fit.ts";
import type { Matches } from "./matches.ts";
import { matchesOf, prepareSearch, type View } from "./search.ts";

interface Page {
  offset: number;
  limit: number;
}

const listByAum = (matches: Matches, { limit, offset }: Page): ListedInvestor[] =>
  matches.largest(limit, offset).map((row) => matches.present(row));

function listByFit(view: View, matches: Matches, terms: FitTerms, { limit, offset }: Page): ListedInvestor[] {
  const fundFit = prepareFit(view, terms);
  return matches
    .listByRank((slots) => rankByFit(fundFit, slots), limit, offset)
    .map((row) => Object.assign(matches.present(row), { fit: explainFit(fundFit, row.slot) }));
}

/** With `fitTerms` the page is ranked by fit; the totals and facets are the same either way. */
export function listInvestors(view: View, query: SearchQuery & Page, fitTerms?: FitTerms) {
  const search = prepareSearch(view, query);
  const matches = matchesOf(search);
  const { unlocatedScope } = search;
  return {
    investors: fitTerms ? listByFit(view, matches, fitTerms, query) : listByAum(matches, query),
    total: matches.count(),
    totalAum: matches.sumAum(),
    liveMandates: matches.countLive(),
    unlocatedCount: unlocatedScope && matchesOf({ ...search, scope: unlocatedScope }).count(),
    facets: countFacets(search),
  };
}
