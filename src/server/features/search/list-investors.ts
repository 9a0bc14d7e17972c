import type { FitTerms } from "#server/features/fund-terms/public.ts";
import type { FitReason } from "#shared/api/fit.ts";
import type { ListedInvestor, SearchQuery } from "#shared/api/search.ts";

import { countFacets } from "./count-facets.ts";
import { explainFit, prepareFit, rankByFit } from "./fit/fund-fit.ts";
import { ReasonTable } from "./fit/reason-table.ts";
import type { Matches } from "./matches.ts";
import { matchesOf, prepareSearch, type View } from "./search.ts";

interface Page {
  offset: number;
  limit: number;
}

interface Listing {
  investors: ListedInvestor[];
  fitReasons?: FitReason[];
}

const listByAum = (matches: Matches, { limit, offset }: Page): Listing => ({
  investors: matches.largest(limit, offset).map((row) => matches.present(row)),
});

function listByFit(view: View, matches: Matches, terms: FitTerms, { limit, offset }: Page): Listing {
  const fundFit = prepareFit(view, terms);
  const reasonTable = new ReasonTable();
  const investors = matches
    .listByRank((slots) => rankByFit(fundFit, slots), limit, offset)
    .map((row) => Object.assign(matches.present(row), { fit: reasonTable.addFit(explainFit(fundFit, row.slot)) }));
  return { investors, fitReasons: reasonTable.reasons };
}

/** With `fitTerms` the page is ranked by fit; the totals and facets are the same either way. */
export function listInvestors(view: View, query: SearchQuery & Page, fitTerms?: FitTerms) {
  const search = prepareSearch(view, query);
  const matches = matchesOf(search);
  const { unlocatedScope } = search;
  return {
    ...(fitTerms ? listByFit(view, matches, fitTerms, query) : listByAum(matches, query)),
    total: matches.count(),
    totalAum: matches.sumAum(),
    liveMandates: matches.countLive(),
    unlocatedCount: unlocatedScope && matchesOf({ ...search, scope: unlocatedScope }).count(),
    facets: countFacets(search),
  };
}
