import { keepPreviousData, noop, queryOptions, useQuery } from "@tanstack/react-query";

import { Refusal } from "#shared/api/refusal.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { queryClient } from "#web/lib/query-client.ts";

import type { Search } from "./address.ts";

export const PAGE_SIZE = 100;

export const getFieldError = (error: unknown, field: keyof SearchQuery): string | undefined =>
  error instanceof Refusal ? error.data.fields?.[field] : undefined;

/** True if the query names a favourite folder, fund or city that the server cannot use, so a retry would not help. */
export const isUnresolvedQuery = (error: unknown): boolean =>
  statusOf(error) === 404 || Boolean(getFieldError(error, "fundId") ?? getFieldError(error, "near"));

export const failureOf = (data: "investor" | "node" | "region") => ({
  showsInPlace: isUnresolvedQuery,
  failure: `A problem occurred retrieving ${data} data, please try again`,
});

// An old answer stays on the page until the new one comes, so each carries the query that it answers.

export function pageQuery(query: SearchQuery, page: number) {
  const input = { ...query, offset: page * PAGE_SIZE, limit: PAGE_SIZE };
  return queryOptions({
    queryKey: api.search.investors.key({ input }),
    queryFn: async ({ signal }) => ({ ...(await api.search.investors.call(input, { signal })), query }),
    meta: failureOf("investor"),
  });
}

/** The first page, with the totals and each filter's count. */
export const useResults = (query: SearchQuery) =>
  useQuery({ ...pageQuery(query, 0), placeholderData: keepPreviousData });

function nodesQuery({ query, sortMode }: Search) {
  const input = { ...query, sortMode };
  return queryOptions({
    queryKey: api.search.nodes.key({ input }),
    queryFn: async ({ signal }) => ({ ...(await api.search.nodes.call(input, { signal })), query, sortMode }),
    meta: failureOf("node"),
  });
}

export const useNodes = (search: Search) => useQuery({ ...nodesQuery(search), placeholderData: keepPreviousData });

/** Lets the server answer while the page renders the new address. The hooks above report a failure. */
export function prefetchSearch(search: Search): void {
  queryClient.query(pageQuery(search.query, 0)).catch(noop);
  if (search.view === "roundel") queryClient.query(nodesQuery(search)).catch(noop);
}
