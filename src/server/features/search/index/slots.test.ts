import fc from "fast-check";
import { TypedFastBitSet } from "typedfastbitset";
import { expect, test } from "vitest";

import { createIntersectionCounter } from "./slots.ts";

/** From dense sets of a few words to sparse sets of hundreds. */
const slotSets = fc
  .constantFrom(100, 1_000, 20_000)
  .chain((maxSlot) => fc.array(fc.noBias(fc.nat(maxSlot)), { size: "large" }))
  .map((slots) => new TypedFastBitSet(slots));

test("an intersection count equals the library's, for dense and sparse sets of any length", () => {
  fc.assert(
    fc.property(slotSets, slotSets, (among, other) => {
      expect(createIntersectionCounter(among)(other)).toBe(among.intersection_size(other));
    }),
  );
});
