import fc from "fast-check";
import { expect, test } from "vitest";

import { FILTER_NODES } from "#shared/reference/filter-tree.ts";
import { INSTITUTIONAL_TYPES, PRIVATE_TYPES } from "#shared/reference/investor-types.ts";
import { keysOf } from "#shared/reference/options.ts";

import { type Choice, choicesFor, chosenIn, isTickable, isTicked, optionsOf, withTick } from "./choices.ts";

const everything = {
  assetClasses: [],
  institutionals: keysOf(INSTITUTIONAL_TYPES),
  familyOffices: keysOf(PRIVATE_TYPES),
};

const flatten = (choices: Choice[]): Choice[] => choices.flatMap((choice) => [choice, ...flatten(choice.children)]);
const depthOf = (choices: Choice[]): number => Math.max(0, ...choices.map(({ children }) => 1 + depthOf(children)));
const labelsIn = (choices: Choice[]) => choices.map(({ label }) => label);

test("the taxonomy shows as five levels, each choice with a key of its own", () => {
  const choices = choicesFor(everything);
  expect(depthOf(choices)).toBe(5);
  expect(new Set(keysOf(flatten(choices))).size).toBe(flatten(choices).length);
});

test("only entitled classes and types are offered", () => {
  const [classes, types] = choicesFor({
    assetClasses: ["private_debt", "real_estate"],
    institutionals: ["bank"],
    familyOffices: [],
  });
  expect(labelsIn(optionsOf(classes!))).toEqual(["Private Debt", "Real Estate"]);
  expect(labelsIn(flatten(types!.children))).toEqual(["Institutional", "Bank"]);
});

test("a single entitled class gives its own lists in place of Asset Class", () => {
  expect(labelsIn(choicesFor({ ...everything, assetClasses: ["private_debt"] })).join(", ")).toBe(
    "Strategy, Sector, Geographic Interest, Structure, Allocation Size, Investor Type, AUM",
  );
});

test("a tick takes effect, leaves other choices alone, and puts only real filters in the search", () => {
  const tickable = flatten(choicesFor({ ...everything, assetClasses: ["hedge_fund", "real_estate"] })).filter(
    isTickable,
  );
  const groups = tickable.filter(({ children }) => children.length > 0);
  const clicks = fc.array(fc.tuple(fc.oneof(fc.constantFrom(...tickable), fc.constantFrom(...groups)), fc.boolean()));
  fc.assert(
    fc.property(clicks, (steps) => {
      let filters: string[] = [];
      for (const [choice, ticked] of steps) {
        const others = filters.filter((key) => chosenIn(choice, [key]).length === 0);
        filters = withTick(filters, choice, ticked);
        expect(isTicked(choice, filters)).toBe(ticked);
        expect(withTick(filters, choice, false)).toEqual(others);
        expect([...new Set(filters)].filter((key) => FILTER_NODES.has(key))).toEqual(filters);
      }
    }),
  );
});
