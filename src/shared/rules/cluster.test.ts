import fc from "fast-check";
import { expect, test } from "vitest";

import { between, positions } from "#test/support/positions.ts";

import { clusterBy } from "./cluster.ts";
import { longitudeNear } from "./distance.ts";
import { mercator } from "./mercator.ts";

const SPACING = 40;

test("each place is in one cluster, which is near it and clear of the others", () => {
  const offsets = fc.array(fc.tuple(between(-200, 200), between(-200, 200)), { size: "medium" });
  const longitudes = fc.oneof(fc.constant(180), between(-180, 180));
  const property = fc.property(
    positions,
    longitudes,
    between(3, 18),
    offsets,
    ({ latitude }, longitude, zoom, pixels) => {
      const { x, y, positionAt } = mercator(zoom);
      const places = pixels
        .map(([right, down]) => positionAt(x(longitude) + right, y(latitude) + down))
        .map((place) => ({ ...place, longitude: longitudeNear(0, place.longitude) }));
      type Place = (typeof places)[number];
      const apart = (a: Place, b: Place) =>
        Math.hypot(x(longitudeNear(0, a.longitude - b.longitude)), y(a.latitude) - y(b.latitude));

      const clusters = clusterBy(places, (place) => place, { zoom, longitude }, SPACING);
      const gathered = clusters.flatMap(({ members }) => members);
      expect([gathered.length, new Set(gathered).size]).toEqual([places.length, places.length]);
      for (const { at, members } of clusters) {
        expect(members.filter((member) => apart(member, at) > 2 * SPACING)).toEqual([]);
        expect(clusters.filter((other) => apart(other.at, at) < SPACING - 0.001)).toHaveLength(1);
      }
    },
  );
  fc.assert(property);
});
