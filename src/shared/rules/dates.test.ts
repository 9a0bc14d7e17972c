import { expect, test } from "vitest";

import { before, DAY, formatRelativeDate } from "./dates.ts";
import { hasLiveMandate } from "./mandates.ts";

test.for([
  [0, "Today"],
  [1, "Yesterday"],
  [6, "6 days ago"],
  [7, "1 week ago"],
  [29, "4 weeks ago"],
  [30, "1 month ago"],
  [364, "12 months ago"],
  [365, "1 year ago"],
] as const)("%i days back reads as %s", ([days, words]) => {
  const now = new Date("2027-03-01T00:10Z");
  expect(formatRelativeDate(before(now, days * DAY), now)).toBe(words);
});

test("a mandate is live until its closing day ends", () => {
  const mandate = { mandate: "Seeking macro", mandateCloses: "2027-03-31" };
  expect(["2027-03-31T23:59Z", "2027-04-01T00:00Z"].map((now) => hasLiveMandate(mandate, new Date(now)))).toEqual([
    true,
    false,
  ]);
});
