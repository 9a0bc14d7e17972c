import fc from "fast-check";
import { expect, test } from "vitest";

import { boundsAround, contains } from "#shared/rules/distance.ts";
import { between, positions } from "#test/support/positions.ts";

import { Positions } from "./positions.ts";
import { noSlots } from "./slots.ts";

test("listWithin finds exactly the slots in the bounds, across the 180th meridian too", () => {
  const samples = [
    ...fc.sample(fc.noBias(positions), 1_000),
    ...[-180, 180].map((longitude) => ({ latitude: 0, longitude })),
  ];
  const [index, allSlots] = [new Positions(), noSlots()];
  for (const [slot, position] of samples.entries()) {
    index.set(slot, { ...position, locationPrecision: "exact" });
    allSlots.add(slot);
  }

  fc.assert(
    fc.property(positions, between(1, 5_000), (centre, km) => {
      const bounds = boundsAround(centre, km);
      const expected = [...samples.keys()].filter((slot) => contains(bounds, samples[slot]!));
      expect([...index.listWithin(allSlots, bounds)]).toEqual(expected);
    }),
  );
});
