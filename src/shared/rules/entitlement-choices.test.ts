import fc from "fast-check";
import { isDeepStrictEqual } from "node:util";
import { expect, test } from "vitest";

import { ENTITLEMENT_LISTS } from "../reference/entitlements.ts";
import { asOptions, byList, describeChanges, LIST_NAMES } from "./entitlement-choices.ts";

const entitlements = fc.record(
  byList((list) => fc.shuffledSubarray(ENTITLEMENT_LISTS[list].options.map(({ key }) => key))),
);

test("the order of ticking changes nothing", () => {
  fc.assert(
    fc.property(entitlements, (ticked) => {
      const reversed = byList((list) => ticked[list].toReversed());
      expect(asOptions(reversed)).toEqual(asOptions(ticked));
      expect(describeChanges(ticked, reversed)).toEqual([]);
    }),
  );
});

test("a difference in any one list is one change", () => {
  fc.assert(
    fc.property(entitlements, entitlements, fc.constantFrom(...LIST_NAMES), (before, other, list) => {
      const isSame = isDeepStrictEqual(new Set(before[list]), new Set(other[list]));
      expect(describeChanges(before, { ...before, [list]: other[list] })).toHaveLength(isSame ? 0 : 1);
    }),
  );
});
