import countriesByRegion from "./countries.json" with { type: "json" };
import { labelsOf, type Option } from "./options.ts";
import { MAP_REGIONS, type MapRegion, mapRegionsIn, type Region } from "./regions.ts";
import usStates from "./us-states.json" with { type: "json" };

/** A country (keyed by ISO code) or a US state (by postal code), with the middle of its main land mass. */
export interface Area extends Option {
  readonly latitude: number;
  readonly longitude: number;
}

export interface Country extends Area {
  readonly region: MapRegion;
}

export const COUNTRIES: readonly Country[] = MAP_REGIONS.flatMap(({ key: region }) =>
  countriesByRegion[region].map((country) => ({ ...country, region })),
).sort((a, b) => a.label.localeCompare(b.label, "en"));

export const COUNTRY_BY_CODE: ReadonlyMap<string, Country> = new Map(
  COUNTRIES.map((country) => [country.key, country]),
);

export const countryLabel = labelsOf(COUNTRIES);

export function countriesIn(region: Region): Country[] {
  const covered = mapRegionsIn(region);
  return COUNTRIES.filter((country) => covered.includes(country.region));
}

/** The states, the District of Columbia and the territories. */
export const US_STATES: readonly Area[] = usStates;

const usStateLabel = labelsOf(US_STATES);

/** A US state is stored as its postal code. Elsewhere a state is free text. */
export const stateLabel = (country: string, state: string): string => (country === "US" ? usStateLabel(state) : state);
