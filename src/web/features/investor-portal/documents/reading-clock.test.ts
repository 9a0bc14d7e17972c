import { sumBy } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";

import { HOUR } from "#shared/rules/dates.ts";

import { IDLE_AFTER, ReadingClock } from "./reading-clock.ts";

test("time goes to the pages in view, and is handed over once", () => {
  const clock = new ReadingClock();
  clock.show([1], 500);
  clock.show([2, 3], 4_500);
  expect(clock.take(10_500)).toEqual([
    { page: 1, ms: 4_000 },
    { page: 2, ms: 3_000 },
    { page: 3, ms: 3_000 },
  ]);
  expect(clock.take(10_500)).toEqual([]);
});

test("a page that is only scrolled past is not read", () => {
  const clock = new ReadingClock();
  clock.show([1], 0);
  clock.show([2], 100);
  expect(clock.take(1_100)).toEqual([{ page: 2, ms: 1_000 }]);
});

test("a hidden tab counts nothing", () => {
  const clock = new ReadingClock();
  clock.show([1], 0);
  clock.show([], 1_000);
  clock.show([1], 60_000);
  expect(clock.take(62_000)).toEqual([{ page: 1, ms: 3_000 }]);
});

test("the clock stops when the reader walks away, and goes on at the next sign of life", () => {
  const clock = new ReadingClock();
  clock.show([1], 0);
  expect(clock.take(HOUR)).toEqual([{ page: 1, ms: IDLE_AFTER }]);
  clock.notice(2 * HOUR);
  expect(clock.take(2 * HOUR + 1_000)).toEqual([{ page: 1, ms: 1_000 }]);
});

test("however often it is asked, it never hands over more than the time that the reader was there", () => {
  const step = fc.record({
    pages: fc.uniqueArray(fc.integer({ min: 1, max: 5 })),
    reportsAfter: fc.array(fc.nat(IDLE_AFTER), { minLength: 1, maxLength: 4 }),
  });
  fc.assert(
    fc.property(fc.array(step), (steps) => {
      const clock = new ReadingClock();
      let [now, present, reported] = [0, 0, 0];
      for (const { pages, reportsAfter } of steps) {
        const shownAt = now;
        clock.show(pages, now);
        for (const wait of reportsAfter) reported += sumBy(clock.take((now += wait)), ({ ms }) => ms);
        if (pages.length > 0) present += Math.min(now - shownAt, IDLE_AFTER);
      }
      expect(reported).toBeLessThanOrEqual(present);
      expect(reported).toBeGreaterThan(present - 2_000);
    }),
  );
});
