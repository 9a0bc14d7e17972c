import fc from "fast-check";
import { distance } from "geokdbush";
import { expect, test } from "vitest";

import { visibilityOf } from "#server/features/investors/public.ts";
import { requireCity } from "#server/features/places/public.ts";
import { type Investor, LOCATION_PRECISIONS } from "#shared/api/investor-record.ts";
import { type DistanceFilter, searchQuery } from "#shared/api/search.ts";
import { destination, longitudeNear } from "#shared/rules/distance.ts";
import { idsOf } from "#test/support/lists.ts";
import { between } from "#test/support/positions.ts";
import { clients, FILTERS, moments, queries } from "#test/support/search/arbitraries.ts";
import { buildEditedIndex } from "#test/support/search/edited-index.ts";
import { fitTerms, investorsWithPreferences } from "#test/support/search/fit-arbitraries.ts";
import { getExpectedRanking } from "#test/support/search/fit-oracle.ts";
import { expectedFacet, expectedMatches } from "#test/support/search/oracle.ts";

import { listInvestors } from "./list-investors.ts";

// Suva is next to the 180th meridian, and Longyearbyen is at 78 degrees north.
const cities = fc.constantFrom("Zurich, Switzerland", "Suva, Fiji", "Longyearbyen, SJ", "Quito, Ecuador");

const positionsNearCities = fc
  .noBias(fc.tuple(cities, between(0, 360), between(0, 1_100)))
  .map(([city, bearing, km]) => {
    const { latitude, longitude } = destination(requireCity(city), bearing, km);
    return { latitude, longitude: longitudeNear(0, longitude) };
  });

const investors: Investor[] = fc
  .sample(fc.tuple(investorsWithPreferences, positionsNearCities, fc.constantFrom(...LOCATION_PRECISIONS)), 300)
  .map(([investor, position, locationPrecision]) => ({ ...investor, ...position, locationPrecision }));

const index = buildEditedIndex(investors);

const unlocatedInvestors = investors.filter(({ locationPrecision }) =>
  ["state", "country"].includes(locationPrecision),
);

/** The oracle: geokdbush's great-circle distance, for every investor. */
function listInvestorsInRadius({ city, radiusKm }: DistanceFilter): Investor[] {
  const centre = requireCity(city);
  return investors
    .filter((investor) => !unlocatedInvestors.includes(investor))
    .filter(({ longitude, latitude }) => distance(centre.longitude, centre.latitude, longitude, latitude) <= radiusKm);
}

const distanceFilters = fc.record({ city: cities, radiusKm: fc.noBias(fc.integer({ min: 1, max: 1_000 })) });

const searches = fc.record({
  visibility: clients.map(visibilityOf),
  now: moments,
  query: fc
    .tuple(fc.oneof(fc.constant(searchQuery.parse({})), queries), distanceFilters)
    .map(([query, near]) => ({ ...query, near, offset: 0, limit: 500 })),
});

test("the list holds the investors in the radius that pass every other filter", () => {
  const property = fc.property(searches, ({ query, ...view }) => {
    const expected = expectedMatches({ ...view, investors: listInvestorsInRadius(query.near) }, query);
    expect(idsOf(listInvestors({ ...view, index }, query).investors)).toEqual(idsOf(expected));
  });
  fc.assert(property, { numRuns: 150 });
});

test("facets count only the investors in the radius", () => {
  const property = fc.property(searches, ({ query, ...view }) => {
    const world = { ...view, investors: listInvestorsInRadius(query.near) };
    const { facets } = listInvestors({ ...view, index }, query);
    expect(FILTERS.map((key) => facets[key])).toEqual(FILTERS.map((key) => expectedFacet(world, query, key)));
  });
  fc.assert(property, { numRuns: 20 });
});

test("unlocatedCount counts the investors without a city that pass every other filter", () => {
  const property = fc.property(searches, ({ query, ...view }) => {
    const expected = expectedMatches({ ...view, investors: unlocatedInvestors }, query);
    expect(listInvestors({ ...view, index }, query).unlocatedCount).toBe(expected.length);
  });
  fc.assert(property, { numRuns: 50 });
});

test("fit ranks the investors in the radius", () => {
  const property = fc.property(searches, fitTerms, ({ query, ...view }, terms) => {
    const expected = getExpectedRanking({ ...view, investors: listInvestorsInRadius(query.near) }, query, terms);
    expect(idsOf(listInvestors({ ...view, index }, query, terms).investors)).toEqual(idsOf(expected));
  });
  fc.assert(property, { numRuns: 30 });
});
