import * as z from "zod";

import { FILTER_NODES } from "../reference/filter-tree.ts";
import { keysOf } from "../reference/options.ts";
import { MAP_REGIONS, REGION_KEYS } from "../reference/regions.ts";
import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { id, paging, text } from "./fields.ts";
import { fit, fitReason, listedFit } from "./fit.ts";

const placeName = text(LIMITS.nameLength).nullish();

const location = z.object({
  region: z.enum(REGION_KEYS).nullish(),
  country: placeName,
  state: placeName,
  city: placeName,
});

const MAX_RADIUS_KM = 1_000;

const RADIUS_MESSAGE = "Enter a distance from 1 to 1,000 km.";

/** "city[, state][, country]". An ambiguous name means the most populous city. */
export const cityText = text(LIMITS.nameLength).min(1, "Enter a city.");

export const radiusKm = z.number(RADIUS_MESSAGE).min(1, RADIUS_MESSAGE).max(MAX_RADIUS_KM, RADIUS_MESSAGE);

const distanceFilter = z.object({ city: cityText, radiusKm });

export type DistanceFilter = z.infer<typeof distanceFilter>;

const filterKey = z.string().refine((key) => FILTER_NODES.has(key), "There is no such filter.");

/** Which investors are meant. The list, the roundel and the map all send it, and so always agree. */
export const searchQuery = z.object({
  searchString: text(LIMITS.keywordLength).default(""),
  location: location.default({}),
  filters: z.array(filterKey).max(LIMITS.filters, "A search holds at most 1,000 filters.").default([]),
  liveMandate: z.boolean().default(false),
  /** ALL if left out. The user's exclusions are in no view but EXCLUDED. */
  view: z.enum(["ALL", "FAVORITES", "EXCLUDED"]).optional(),
  favouriteFolderId: id.nullish(),
  /** Keeps the investors within `radiusKm` of `city`, by great-circle distance. */
  near: distanceFilter.nullish(),
  /** Ranks the list by fit with this fund instead of by AUM. It never changes which investors match. */
  fundId: id.nullish(),
});

export type SearchQuery = z.infer<typeof searchQuery>;

/** How the roundel and the map size and order their groups: by summed AUM, or by number of firms. */
export const sortMode = z.enum(["hedgeFundAllocation", "children"]).default("hedgeFundAllocation");

export type SortMode = z.infer<typeof sortMode>;

export const listedInvestor = z.object({
  id,
  uuid: id,
  name: z.string(),
  firmName: z.string(),
  shortName: z.string(),
  /** The firm's AUM. */
  hedgeFundAllocation: z.number().nullable(),
  /** Whether it has a live mandate that counts in this search. */
  mandate: z.boolean(),
  /** The type's label. */
  entity_type: z.string().nullable(),
  regionName: z.string(),
  /** The ISO code. */
  country: z.string(),
  countryName: z.string(),
  state: z.string().nullable(),
  city: z.string().nullable(),
  latitude: z.number(),
  longitude: z.number(),
  /** Present when the query has a `fundId`. */
  fit: listedFit.optional(),
});

export type ListedInvestor = z.infer<typeof listedInvestor>;

/** Investors summed by place, or one firm. */
const group = z.object({
  /** What goes into `location` to drill down, or a firm's id. */
  id: z.string(),
  name: z.string(),
  shortName: z.string(),
  /** The number of firms. */
  children: z.int(),
  /** Their summed AUM. Null for a firm whose AUM is unknown. */
  hedgeFundAllocation: z.number().nullable(),
  /** Whether any of them has a live mandate. */
  mandate: z.boolean(),
});

export type SearchGroup = z.infer<typeof group>;

const level = z.enum(["country", "state", "city", "firmName"]);

/** A firm that has no state or city to be grouped under is a node of its own beside the groups. */
const node = group.extend({ level });

export type SearchNode = z.infer<typeof node>;

export const search = {
  investors: call("POST", "/api/investors")
    .input(searchQuery.extend(paging))
    .output(
      z.object({
        investors: z.array(listedInvestor),
        /** With `fundId`: the distinct reasons of this page's investors. */
        fitReasons: z.array(fitReason).optional(),
        total: z.int(),
        totalAum: z.number(),
        /** How many the search would give with `liveMandate` on. */
        liveMandates: z.int(),
        /** With `near`: how many pass every other filter but are left out, as only their state or country is known. */
        unlocatedCount: z.int().optional(),
        /** By filter key, counted without the choices in the key's own list. */
        facets: z.record(z.string(), z.int()),
      }),
    ),
  nodes: call("POST", "/api/nodes")
    .input(searchQuery.extend({ sortMode }))
    .output(z.object({ level, nodes: z.array(node), /** The nodes past the roundel's 259. */ more: z.int() })),
  regions: call("POST", "/api/region")
    .input(searchQuery.extend({ sortMode }))
    .output(
      z.object({ regions: z.array(group.extend({ id: z.enum(keysOf(MAP_REGIONS)), countries: z.array(group) })) }),
    ),
  fit: call("GET", "/api/investors/{uuid}/fit")
    .input(z.object({ uuid: id, fundId: id }))
    .output(fit),
  suggestions: call("POST", "/api/suggestions")
    .input(searchQuery.pick({ searchString: true }))
    .output(z.object({ investors: z.array(listedInvestor) })),
};
