import type { SearchQuery } from "#shared/api/search.ts";
import { FILTER_NODES, isInSubtree } from "#shared/reference/filter-tree.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { useFolder } from "#web/features/favourite-folders/public.ts";

import { crumbsOf } from "./places/crumbs.ts";

/** One thing that narrows a search, in words, with the change that takes it away. */
export interface Criterion {
  key: string;
  label: string;
  remove: (query: SearchQuery) => Partial<SearchQuery>;
}

const MOST_NAMED_IN_A_LIST = 3;

const parentOf = (key: string) => key.slice(0, Math.max(0, key.lastIndexOf("/")));
const labelOf = (key: string) => FILTER_NODES.get(key)?.label ?? key;
const listLabel = (list: string) => [parentOf(list), list].filter(Boolean).map(labelOf).join(" · ");

/** "Endowment", but "Hedge Fund · Geographic Interest: Europe": inside an asset class a label alone is ambiguous. */
export function filterLabel(key: string): string {
  const list = parentOf(key);
  return parentOf(list) ? `${listLabel(list)}: ${labelOf(key)}` : labelOf(key);
}

const without = (keys: string[]) => (query: SearchQuery) => ({
  filters: query.filters.filter((filter) => !keys.some((key) => isInSubtree(filter, key))),
});

export function filterCriteria(filters: readonly string[]): Criterion[] {
  return [...new Set(filters.map(parentOf))].flatMap((list) => {
    const keys = filters.filter((key) => parentOf(key) === list);
    return keys.length > MOST_NAMED_IN_A_LIST
      ? { key: list, label: `${listLabel(list)}: ${keys.length} chosen`, remove: without(keys) }
      : keys.map((key) => ({ key, label: filterLabel(key), remove: without([key]) }));
  });
}

export const LISTING_LABELS = { ALL: "All", FAVORITES: "Favourites", EXCLUDED: "Excluded" };

export function useCriteria(query: SearchQuery): Criterion[] {
  const { searchString, location, near, liveMandate, filters, view = "ALL", favouriteFolderId } = query;
  const folder = useFolder(favouriteFolderId);
  const place = crumbsOf(location).at(-1);
  return [
    favouriteFolderId && {
      key: "folder",
      label: folder ? `Folder: ${folder.name}` : "Folder",
      remove: () => ({ favouriteFolderId: undefined }),
    },
    view !== "ALL" && { key: view, label: LISTING_LABELS[view], remove: () => ({ view: undefined }) },
    searchString && { key: "keywords", label: `“${searchString}”`, remove: () => ({ searchString: "" }) },
    place && { key: "place", label: place.label, remove: () => ({ location: {} }) },
    near && {
      key: "near",
      label: `Within ${formatCount(near.radiusKm)} km of ${near.city}`,
      remove: () => ({ near: undefined }),
    },
    liveMandate && { key: "live", label: "Live mandates", remove: () => ({ liveMandate: false }) },
    ...filterCriteria(filters),
  ].filter((criterion) => !!criterion);
}
