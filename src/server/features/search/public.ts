export { InvestorIndex } from "./index/investor-index.ts";
export type { Row } from "./index/rows.ts";
export type { Matches } from "./matches.ts";
export { openSearchIndex, type SearchIndex } from "./open-search-index.ts";
export { findMatches, matchesOf, prepareSearch } from "./search.ts";
export { resolveSelection } from "./resolve-selection.ts";
