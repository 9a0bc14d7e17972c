import fc from "fast-check";
import { TypedFastBitSet } from "typedfastbitset";
import { expect, test } from "vitest";

import { decodeBitSet, encodeBitSet } from "./bit-sets.ts";

test("a bit set survives encoding and decoding", () => {
  fc.assert(
    fc.property(fc.uniqueArray(fc.nat(5_000)), (indexes) => {
      const decoded = decodeBitSet(encodeBitSet(new TypedFastBitSet(indexes)));
      expect(decoded.array()).toEqual(indexes.toSorted((a, b) => a - b));
    }),
  );
});
