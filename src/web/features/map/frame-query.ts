import { queryOptions } from "@tanstack/react-query";

import type { SearchQuery, SortMode } from "#shared/api/search.ts";
import { countriesIn, COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { boundsAround, boundsOf } from "#shared/rules/distance.ts";
import { ZOOM } from "#shared/rules/mercator.ts";
import { api } from "#web/lib/api.ts";
import { queryClient } from "#web/lib/query-client.ts";

import { countryBubbles } from "./bubbles.ts";
import type { Frame } from "./camera.ts";
import { levelOf } from "./level.ts";

/** How close each kind of place is framed at most, so that one with a single investor is still seen whole. */
const CLOSEST = { region: 4.5, country: 6.5, state: 7.5, city: ZOOM.detail };

async function frameOfPins(query: SearchQuery): Promise<Frame | null> {
  const { bounds } = await api.map.bounds.call(query);
  const kind = (["city", "state", "country"] as const).find((part) => query.location[part]) ?? "region";
  return bounds && { bounds, maxZoom: CLOSEST[kind] };
}

async function frameOfCountries(query: SearchQuery, sortMode: SortMode): Promise<Frame | null> {
  const { regions } = await queryClient.query(api.search.regions.queryOptions({ input: { ...query, sortMode } }));
  const homes = countryBubbles(regions, query.location).map(({ home }) => home);
  return homes.length > 0 ? { bounds: boundsOf(homes), maxZoom: CLOSEST.region } : null;
}

function frameOfEmptyPlace({ region, country }: SearchQuery["location"]): Frame | null {
  const middle = COUNTRY_BY_CODE.get(country ?? "");
  if (middle) return { bounds: boundsOf([middle]), maxZoom: ZOOM.country };
  return region ? { bounds: boundsOf(countriesIn(region)), maxZoom: ZOOM.region } : null;
}

export const getCityQuery = (name: string) => api.map.city.queryOptions({ input: { name }, staleTime: "static" });

/** The search's circle, else its location, or null for the world. No other filter moves the map. */
export const frameQuery = (query: SearchQuery, sortMode: SortMode) =>
  queryOptions({
    queryKey: ["map frame", query.location, query.near],
    async queryFn(): Promise<Frame | null> {
      if (query.near) {
        const centre = await queryClient.query(getCityQuery(query.near.city));
        return { bounds: boundsAround(centre, query.near.radiusKm), maxZoom: ZOOM.street };
      }
      const level = levelOf(query.location);
      if (level === "regions") return null;
      const frame = await (level === "pins" ? frameOfPins(query) : frameOfCountries(query, sortMode));
      return frame ?? frameOfEmptyPlace(query.location);
    },
    staleTime: Infinity,
    gcTime: 0,
  });
