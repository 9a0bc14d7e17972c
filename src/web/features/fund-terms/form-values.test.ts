import { expect, test } from "vitest";

import { NO_TERMS } from "#shared/api/fund-terms.ts";

import { toFundTerms } from "./form-values.ts";

test("choices that the selected asset class lacks are dropped", () => {
  const hedgeFundChoices = { strategies: ["global_macro"], geography: ["europe"], liquidity: "monthly" };
  expect(toFundTerms({ ...NO_TERMS, ...hedgeFundChoices, assetClass: "private_equity" })).toEqual({
    ...NO_TERMS,
    assetClass: "private_equity",
    geography: ["europe"],
  });
});

test.each([
  ["0.50", 0.5],
  ["", null],
])("the amount text %j is sent as %j", (size, expected) => {
  expect(toFundTerms({ ...NO_TERMS, size }).size).toBe(expected);
});
