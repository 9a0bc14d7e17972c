import type { SearchQuery } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE, countryLabel, stateLabel } from "#shared/reference/countries.ts";
import { mapRegionsIn, type Region, REGION_TABS, regionLabel } from "#shared/reference/regions.ts";

type Location = SearchQuery["location"];

export interface Crumb {
  label: string;
  location: Location;
}

export const GLOBAL: Crumb = { label: "Global", location: {} };

/** The tab that a location lies under, or none for the whole world. */
export function tabOf({ region, country }: Location): Region | undefined {
  const within = COUNTRY_BY_CODE.get(country ?? "")?.region ?? region;
  return REGION_TABS.find(({ key }) => key === within || mapRegionsIn(key).some((part) => part === within))?.key;
}

/** The steps from the whole world, which is left out, down to a location. */
export function crumbsOf(location: Location): Crumb[] {
  const { country, state, city } = location;
  const region = location.region ?? tabOf(location);
  return [
    region && { label: regionLabel(region), location: { region } },
    country && { label: countryLabel(country), location: { region, country } },
    state && { label: stateLabel(country ?? "", state), location: { region, country, state } },
    city && { label: city, location: { region, country, state, city } },
  ].filter((crumb) => !!crumb);
}
