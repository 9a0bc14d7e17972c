import { expect, test } from "vitest";

import {
  allocationBandOf,
  AUM_RANGES,
  aumRangeOf,
  formatAmount,
  formatAumRange,
  formatExactAmount,
} from "./amounts.ts";

test("an AUM range holds its lower bound and not its upper", () => {
  for (const [place, range] of AUM_RANGES.entries()) {
    expect([aumRangeOf(range.from), aumRangeOf(range.from - 0.001)]).toEqual([range, AUM_RANGES[place + 1]]);
  }
});

test("allocation bands leave no gap between their labels", () => {
  expect([0, 100, 100.5, 1_000, 1_000.5].map((amount) => allocationBandOf(amount)?.key)).toEqual([
    "0m_to_100m",
    "0m_to_100m",
    "101m_to_500m",
    "501m_to_1000m",
    "1001m_plus",
  ]);
});

test("an amount shows in rounded millions, and an unknown one as N/A", () => {
  expect([formatAmount(120_000.4), formatAmount(0), formatAmount(null), formatAumRange(null)]).toEqual([
    "$120,000m",
    "$0m",
    "N/A",
    "N/A",
  ]);
});

test("an exact amount keeps its fraction of a million", () => {
  expect([0.25, 1_500].map(formatExactAmount)).toEqual(["$0.25m", "$1,500m"]);
});
