import type { SearchQuery } from "#shared/api/search.ts";

import { countFacets } from "./count-facets.ts";
import { matchesOf, prepareSearch, type View } from "./search.ts";

export function listInvestors(view: View, query: SearchQuery & { offset: number; limit: number }) {
  const search = prepareSearch(view, query);
  const matches = matchesOf(search);
  return {
    investors: matches.largest(query.limit, query.offset).map((row) => matches.present(row)),
    total: matches.count(),
    totalAum: matches.sumAum(),
    liveMandates: matches.countLive(),
    facets: countFacets(search),
  };
}
