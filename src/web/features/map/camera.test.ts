import fc from "fast-check";
import { expect, test } from "vitest";

import { MAP_REGIONS } from "#shared/reference/regions.ts";
import { boundsOf, contains, destination } from "#shared/rules/distance.ts";
import { boundsInView } from "#shared/rules/mercator.ts";
import { between, positions } from "#test/support/positions.ts";

import { cameraFor, worldCamera } from "./camera.ts";
import { levelAt } from "./level.ts";

const sizes = fc.record({ width: between(300, 3_000), height: between(200, 2_000) });

test("the world opens at zoom 2 in 1,024 pixels, and shows every region at any size", () => {
  expect(worldCamera({ width: 1_024, height: 700 })).toEqual({ latitude: 20, longitude: 0, zoom: 2 });
  const property = fc.property(sizes, (size) => {
    const inView = boundsInView({ ...worldCamera(size), ...size });
    expect(MAP_REGIONS.filter((region) => !contains(inView, region))).toEqual([]);
  });
  fc.assert(property);
});

test("a frame shows all its places, across the 180th meridian too, and leaves room to zoom out", () => {
  const journeys = fc.array(fc.tuple(between(0, 360), between(0, 400)), { minLength: 1 });
  const property = fc.property(positions, journeys, sizes, (start, legs, size) => {
    const places = legs.map(([bearing, km]) => destination(start, bearing, km));
    const camera = cameraFor({ bounds: boundsOf(places), maxZoom: 11 }, size);
    const inView = boundsInView({ ...camera, ...size });
    expect(places.filter((place) => !contains(inView, place))).toEqual([]);
    expect(Math.abs(camera.longitude)).toBeLessThanOrEqual(180);
    expect(camera.zoom).toBeGreaterThan(worldCamera(size).zoom);
  });
  fc.assert(property);
});

test("the world shows regions at zoom 2, countries at 3 and pins at 4", () => {
  expect([2, 2.9, 3, 3.9, 4].map((zoom) => levelAt({}, 2, zoom))).toEqual([
    "regions",
    "regions",
    "countries",
    "countries",
    "pins",
  ]);
});
