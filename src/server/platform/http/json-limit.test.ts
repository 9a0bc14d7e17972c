import fc from "fast-check";
import { expect, test } from "vitest";

import { countJsonValues, findJsonLimitError } from "./json-limit.ts";

test("commas, brackets and escaped quotes inside strings are not counted", () => {
  const text = fc.string({ unit: fc.constantFrom(",", "[", "{", '"', "\\", "a") });
  fc.assert(
    fc.property(fc.array(text, { minLength: 1 }), (items) => {
      expect(countJsonValues(JSON.stringify(items))).toBe(items.length);
    }),
  );
});

test("a large body of tiny values is rejected", () => {
  expect(findJsonLimitError(`[${"{},".repeat(600_000)}{}]`)).toMatchObject({ status: 413 });
});

test("a large body of one string is accepted", () => {
  expect(findJsonLimitError(JSON.stringify({ csv: "a,".repeat(600_000) }))).toBeUndefined();
});
