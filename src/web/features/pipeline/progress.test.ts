import { expect, test } from "vitest";

import { computeProgress } from "./progress.ts";

test("a nearly reached target is not rounded up to 100%", () => {
  expect(computeProgress(400, 399.5, 0).committedPercent).toBe(99);
});

test("floating-point error does not lower the percentage", () => {
  expect(computeProgress(100, 29, 0).committedPercent).toBe(29);
});

test("an oversubscribed fund has no remaining amount", () => {
  expect(computeProgress(100, 120, 50)).toEqual({ remainingAmount: 0, committedPercent: 120, inProgressPercent: 0 });
});
