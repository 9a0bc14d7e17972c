import fc from "fast-check";
import { expect, test } from "vitest";

import { between, positions } from "#test/support/positions.ts";

import { boundsAround, boundsOf, contains, destination, distanceKm, longitudeNear } from "./distance.ts";

test("London is 5,570 km from New York, and two sides of the 180th meridian are next door", () => {
  expect(distanceKm({ latitude: 51.507, longitude: -0.128 }, { latitude: 40.713, longitude: -74.006 })).toBeCloseTo(
    5_570,
    -1,
  );
  expect(distanceKm({ latitude: 0, longitude: 179.9 }, { latitude: 0, longitude: -179.9 })).toBeCloseTo(22.24);
});

test("a distance is the same both ways, and wherever the globe is turned", () => {
  const property = fc.property(positions, positions, between(0, 360), (a, b, turn) => {
    const turned = (place: typeof a) => ({ ...place, longitude: longitudeNear(0, place.longitude + turn) });
    expect(distanceKm(turned(b), turned(a))).toBeCloseTo(distanceKm(a, b));
  });
  fc.assert(property);
});

test("a journey ends as far from its start as it was long, inside the bounds of that reach", () => {
  const property = fc.property(positions, between(0, 360), between(0, 500), (start, bearing, km) => {
    expect(distanceKm(start, destination(start, bearing, km))).toBeCloseTo(km);
    expect(contains(boundsAround(start, km + 0.001), destination(start, bearing, km))).toBe(true);
  });
  fc.assert(property);
});

test("bounds hold their places and no more, on either side of the 180th meridian or across it", () => {
  const offsets = fc.array(fc.integer({ min: 0, max: 170 }), { minLength: 1 });
  const property = fc.property(fc.integer({ min: -180, max: 180 }), offsets, (start, steps) => {
    const placeAt = (step: number) => ({ latitude: 10, longitude: longitudeNear(0, start + step) });
    const bounds = boundsOf(steps.map(placeAt));
    expect(steps.every((step) => contains(bounds, placeAt(step)))).toBe(true);
    expect(contains(bounds, placeAt(Math.min(...steps) - 1))).toBe(false);
    expect(contains(bounds, placeAt(Math.max(...steps) + 1))).toBe(false);
  });
  fc.assert(property);
});
