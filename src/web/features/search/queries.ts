import { keepPreviousData, queryOptions, useQuery } from "@tanstack/react-query";

import { Refusal } from "#shared/api/refusal.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";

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

export function useNodes({ query, sortMode }: Search) {
  const input = { ...query, sortMode };
  return useQuery({
    queryKey: api.search.nodes.key({ input }),
    queryFn: async ({ signal }) => ({ ...(await api.search.nodes.call(input, { signal })), query, sortMode }),
    placeholderData: keepPreviousData,
    meta: failureOf("node"),
  });
}
