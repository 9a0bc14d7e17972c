import { sumBy } from "es-toolkit";

import type { SearchQuery, SortMode } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { MAP_REGIONS } from "#shared/reference/regions.ts";

import { GROUP_ORDERS, GROUPINGS, presentGroup, sumGroups } from "./groups.ts";
import { findMatches, type View } from "./search.ts";

/** The map's regions that have a match, each with its countries. */
export function listRegions(view: View, query: SearchQuery & { sortMode: SortMode }) {
  const order = GROUP_ORDERS[query.sortMode];
  const allCountries = sumGroups(findMatches(view, query).sumByPlace(), GROUPINGS.country).sort(order);

  const regions = MAP_REGIONS.map(({ key, label }) => {
    const countries = allCountries.filter(({ id }) => COUNTRY_BY_CODE.get(id)?.region === key);
    return {
      id: key,
      name: label,
      count: sumBy(countries, ({ count }) => count),
      aum: sumBy(countries, ({ aum }) => aum ?? 0),
      hasLiveMandate: countries.some(({ hasLiveMandate }) => hasLiveMandate),
      countries: countries.map((country) => presentGroup(country, country.id)),
    };
  });
  return regions
    .filter(({ count }) => count > 0)
    .sort(order)
    .map((region) => ({ ...presentGroup(region, region.name), countries: region.countries }));
}
