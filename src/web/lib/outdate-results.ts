import type { SearchQuery } from "#shared/api/search.ts";

import { api } from "./api.ts";
import { refreshQueries } from "./query-client.ts";

/** Reloads the list, roundel and map of each search that has these parts. */
export function outdateResults(input: Partial<SearchQuery>): void {
  for (const calls of [api.search, api.map]) void refreshQueries(calls.key({ input }));
}
