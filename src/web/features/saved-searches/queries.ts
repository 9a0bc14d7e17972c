import { useQuery } from "@tanstack/react-query";

import { isSameQuery, useSearch } from "#web/features/search/public.ts";
import { api } from "#web/lib/api.ts";

export const outdates = [api.savedSearches.list.key()];

export const searchesQuery = api.savedSearches.list.queryOptions({
  select: ({ publicSearches, privateSearches }) => [...publicSearches, ...privateSearches],
  refetchOnWindowFocus: "always",
  meta: { failure: "A problem occurred and the searches could not be loaded." },
});

/** The saved search that the page's search began as, and whether the two now differ. */
export function useActiveSearch() {
  const { query, savedSearchId } = useSearch();
  const saved = useQuery({ ...searchesQuery, enabled: !!savedSearchId }).data?.find(({ id }) => id === savedSearchId);
  return saved && { ...saved, isChanged: !isSameQuery(saved.query, query) };
}
