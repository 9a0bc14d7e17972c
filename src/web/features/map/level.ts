import type { SearchQuery } from "#shared/api/search.ts";
import { ZOOM } from "#shared/rules/mercator.ts";

type Location = SearchQuery["location"];
type Level = "regions" | "countries" | "pins";

/** What the map opens on. Australia has too few countries to be worth a step. */
export function levelOf({ region, country, state, city }: Location): Level {
  if (country || state || city || region === "australia") return "pins";
  return region ? "countries" : "regions";
}

/** Zooming in by hand brings more detail too, and leaves the location as it is. */
export function levelAt(location: Location, openingZoom: number, zoom: number): Level {
  const opening = levelOf(location);
  const hasPassed = (threshold: number, steps: number) => zoom >= Math.max(threshold, openingZoom + steps - 0.5);
  if (opening === "pins" || hasPassed(ZOOM.country, opening === "countries" ? 1 : 2)) return "pins";
  return hasPassed(ZOOM.region, 1) ? "countries" : opening;
}
