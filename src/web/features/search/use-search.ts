import { getRouteApi } from "@tanstack/react-router";
import { useMemo } from "react";

import type { DistanceFilter, SearchQuery } from "#shared/api/search.ts";

import { readSearch, type Search, searchAddress, writeSearch } from "./address.ts";
import { prefetchSearch } from "./queries.ts";

const home = getRouteApi("/_user/_discovery/home/");

const EVERYONE = readSearch({}).query;

type Refinement = (query: SearchQuery) => Partial<SearchQuery>;

/** The ways to change the search, for a part that need not redraw with it. Each is a step that Back undoes. */
export function useSearchChanges() {
  const navigate = home.useNavigate();

  return useMemo(() => {
    // Starts from the newest address, which the page may not have drawn yet.
    const change = (update: (search: Search) => Search, replace = false) =>
      navigate({
        search: (newest) => {
          const address = writeSearch(update(readSearch(searchAddress.parse(newest))));
          prefetchSearch(readSearch(searchAddress.parse(address)));
          return address;
        },
        replace,
        resetScroll: false,
      });
    const refine = (update: Refinement, replace?: boolean) =>
      change((search) => ({ ...search, query: { ...search.query, ...update(search.query) } }), replace);

    const setSearch = (parts: Partial<Search>) => void change((search) => ({ ...search, ...parts }));

    // `fundId` is a sort order and not a filter, so it is kept like `sortMode`.
    const resetQuery = (parts: Partial<SearchQuery>) =>
      void change((search) => ({
        ...search,
        query: { ...EVERYONE, fundId: search.query.fundId, ...parts },
        savedSearchId: undefined,
      }));

    return {
      setSearch,
      setKeywords: (searchString: string, { replace = false } = {}) => refine(() => ({ searchString }), replace),
      setQuery: (parts: Partial<SearchQuery>) => void refine(() => parts),
      setLocation: (location: SearchQuery["location"]) => void refine(() => ({ location })),
      updateQuery: (update: Refinement) => void refine(update),
      showTab: (tab: Search["tab"]) =>
        void change((search) => ({
          ...search,
          tab,
          query: { ...search.query, ...(tab === "favourites" && { view: "ALL" }) },
        })),
      showTrip: (near: DistanceFilter) =>
        void change((search) => ({ ...search, view: "map", query: { ...search.query, near } })),
      /** A folder opens whole, and can then be filtered. */
      openFolder: (favouriteFolderId: string | undefined) => resetQuery({ favouriteFolderId }),
      clear: () => resetQuery({}),
    };
  }, [navigate]);
}

/** The search in the home page's address, and the ways to change it. */
export function useSearch() {
  const address = home.useSearch();
  const changes = useSearchChanges();
  return useMemo(() => ({ ...readSearch(address), ...changes }), [address, changes]);
}
