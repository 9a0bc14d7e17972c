import { keysOf, labelsOf } from "./options.ts";

/** The map's bubbles. Every country is in exactly one. */
export const MAP_REGIONS = [
  { key: "europe", label: "Europe", latitude: 51, longitude: 12 },
  { key: "north_america", label: "North America", latitude: 43, longitude: -100 },
  { key: "asia_without_australia", label: "Asia", latitude: 33, longitude: 104 },
  { key: "middle_east", label: "Middle East", latitude: 26, longitude: 48 },
  { key: "latam", label: "Latam", latitude: -12, longitude: -60 },
  { key: "africa", label: "Africa", latitude: 0, longitude: 21 },
  { key: "australia", label: "Australia", latitude: -26, longitude: 135 },
] as const;

export type MapRegion = (typeof MAP_REGIONS)[number]["key"];

/** The tabs above the results, each covering one or more of the map's regions. */
export const REGION_TABS = [
  { key: "emea", label: "EMEA", covers: ["europe", "middle_east", "africa"] },
  { key: "north_america", label: "North America", covers: ["north_america"] },
  { key: "latam", label: "Latin America", covers: ["latam"] },
  { key: "asia", label: "Asia", covers: ["asia_without_australia", "australia"] },
] as const;

export type Region = MapRegion | (typeof REGION_TABS)[number]["key"];

export const REGION_KEYS: Region[] = [...new Set([...keysOf(REGION_TABS), ...keysOf(MAP_REGIONS)])];

export const regionLabel = labelsOf([...MAP_REGIONS, ...REGION_TABS]);

export function mapRegionsIn(region: Region): readonly MapRegion[] {
  return REGION_TABS.find(({ key }) => key === region)?.covers ?? keysOf(MAP_REGIONS).filter((key) => key === region);
}
