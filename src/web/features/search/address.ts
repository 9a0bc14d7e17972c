import { hashKey } from "@tanstack/react-query";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { radiusKm, type SearchQuery, type SortMode } from "#shared/api/search.ts";
import { FILTER_NODES } from "#shared/reference/filter-tree.ts";
import { keysOf } from "#shared/reference/options.ts";
import { REGION_KEYS } from "#shared/reference/regions.ts";
import { LIMITS } from "#shared/rules/limits.ts";

/** All that the home page's address holds. */
export interface Search {
  query: SearchQuery;
  sortMode: SortMode;
  view: "roundel" | "map";
  tab: "filters" | "favourites" | "searches";
  /** The saved search that `query` began as. */
  savedSearchId: string | undefined;
}

export const DEFAULT_RADIUS_KM = 100;

/** The router reads `?q=2024` as a number and `?q=true` as a boolean. */
const text = (maxLength: number) =>
  z
    .unknown()
    .transform((value) => (typeof value === "string" ? value : JSON.stringify(value)).slice(0, maxLength).trim())
    .optional();

/** Never fails: people edit and mangle links. */
export const searchAddress = z.object({
  q: text(LIMITS.keywordLength),
  filters: text(LIMITS.longTextLength),
  live: z.literal(true).optional().catch(undefined),
  region: text(LIMITS.nameLength),
  country: text(LIMITS.nameLength),
  state: text(LIMITS.nameLength),
  city: text(LIMITS.nameLength),
  near: text(LIMITS.nameLength),
  km: radiusKm.optional().catch(undefined),
  fundId: text(LIMITS.nameLength),
  show: z.enum(["favourites", "excluded"]).optional().catch(undefined),
  folder: text(LIMITS.nameLength),
  view: z.literal("map").optional().catch(undefined),
  sort: z.literal("firms").optional().catch(undefined),
  tab: z.enum(["favourites", "searches"]).optional().catch(undefined),
  saved: id.optional().catch(undefined),
});

type Address = z.infer<typeof searchAddress>;

const VIEW_BY_SHOW = { favourites: "FAVORITES", excluded: "EXCLUDED" } as const;
const SHOW_BY_VIEW = { ALL: undefined, FAVORITES: "favourites", EXCLUDED: "excluded" } as const;

/** Lists and options alternate along a key. A whole list is held as its options, so that each can be unticked. */
function optionsMeantBy(key: string): string[] {
  const node = FILTER_NODES.get(key);
  if (!node) return [];
  return key.split("/").length % 2 === 1 ? keysOf(node.children) : [key];
}

/** `unknown` holds what the address asks for and the portal has no filter for. */
export function readSearch(address: Address): Search & { unknown: string[] } {
  const keys = [...new Set(address.filters?.replaceAll(".", "/").match(/[^\s,"[\]]+/g))];
  const region = REGION_KEYS.find((key) => key === address.region);
  const [country, state, city] = [address.country?.toUpperCase(), address.state, address.city].map(
    (name) => name || undefined,
  );
  const favouriteFolderId = id.safeParse(address.folder).data;
  const fundId = id.safeParse(address.fundId).data;
  const unread = [!region && address.region, !favouriteFolderId && address.folder, !fundId && address.fundId];
  return {
    query: {
      searchString: address.q ?? "",
      filters: [...new Set(keys.flatMap(optionsMeantBy))],
      liveMandate: address.live ?? false,
      location: { region, country, state, city },
      view: address.show && VIEW_BY_SHOW[address.show],
      favouriteFolderId,
      near: address.near ? { city: address.near, radiusKm: address.km ?? DEFAULT_RADIUS_KM } : undefined,
      fundId,
    },
    sortMode: address.sort ? "children" : "hedgeFundAllocation",
    view: address.view ?? "roundel",
    tab: address.tab ?? "filters",
    savedSearchId: address.saved,
    unknown: [...keys.filter((key) => !FILTER_NODES.has(key)), ...unread.flatMap((part) => part || [])],
  };
}

/** Leaves out every default. Dots and spaces stay readable in an address, where slashes and commas are escaped. */
export function writeQuery(query: SearchQuery): Address {
  return {
    q: query.searchString || undefined,
    filters: query.filters.join(" ").replaceAll("/", ".") || undefined,
    live: query.liveMandate || undefined,
    region: query.location.region ?? undefined,
    country: query.location.country ?? undefined,
    state: query.location.state ?? undefined,
    city: query.location.city ?? undefined,
    near: query.near?.city,
    km: query.near?.radiusKm,
    fundId: query.fundId ?? undefined,
    show: SHOW_BY_VIEW[query.view ?? "ALL"],
    folder: query.favouriteFolderId ?? undefined,
  };
}

export function writeSearch({ query, sortMode, view, tab, savedSearchId }: Search): Address {
  return {
    ...writeQuery(query),
    view: view === "map" ? view : undefined,
    sort: sortMode === "children" ? "firms" : undefined,
    tab: tab === "filters" ? undefined : tab,
    saved: savedSearchId,
  };
}

function fingerprintOf(given: SearchQuery): string {
  const { query } = readSearch(writeQuery(given));
  return hashKey([{ ...query, filters: query.filters.toSorted() }]);
}

/** The order in which filters were ticked makes no difference. */
export const isSameQuery = (a: SearchQuery, b: SearchQuery): boolean => fingerprintOf(a) === fingerprintOf(b);
