import fc from "fast-check";
import { expect, test } from "vitest";

import { layOut, spotAfterKey } from "./layout.ts";

const RADIUS = 300;

const layouts = fc
  .array(fc.oneof(fc.nat(), fc.constant(0)), { minLength: 1, maxLength: 259, size: "max" })
  .map((values) => values.sort((a, b) => b - a))
  .map((values) => ({ count: values.length, ...layOut(values, RADIUS) }));

const equalSpots = (count: number) => layOut(Array<number>(count).fill(0), RADIUS).spots;

test("the bands hold 9, 20, 30, 50 and 150 circles", () => {
  const spots = equalSpots(259);
  expect([0, 1, 2, 3, 4].map((band) => spots.filter((spot) => spot.band === band).length)).toEqual([
    9, 20, 30, 50, 150,
  ]);
});

test("any number of circles fill the room, largest first, and touch neither each other nor the hub", () => {
  fc.assert(
    fc.property(layouts, ({ count, spots, bands, hubRadius }) => {
      expect(spots).toHaveLength(count);
      expect(bands.at(-1)!.radius + bands.at(-1)!.width / 2).toBeCloseTo(RADIUS);
      const misplaced = spots.filter(({ x, y, radius }, index) => {
        const isInside = Math.hypot(x, y) - radius > hubRadius && Math.hypot(x, y) + radius < RADIUS;
        const clashes = spots
          .slice(0, index)
          .some(
            (earlier) =>
              radius > earlier.radius + 1e-9 || Math.hypot(x - earlier.x, y - earlier.y) < radius + earlier.radius,
          );
        return !isInside || clashes || radius < 2;
      });
      expect(misplaced).toEqual([]);
    }),
  );
});

test("arrow keys go round the circles and between the bands, and stop at the edges", () => {
  const spots = equalSpots(29);
  expect(spotAfterKey(spots, 0, "ArrowLeft")).toBe(28);
  expect(spotAfterKey(spots, 8, "ArrowRight")).toBe(9);
  expect(spotAfterKey(spots, 0, "ArrowDown")).toBe(9);
  expect(spotAfterKey(spots, 9, "ArrowDown")).toBe(9);
  expect(spotAfterKey(spots, 28, "ArrowUp")).toBe(0);
  expect(spotAfterKey(spots, 0, "Tab")).toBeUndefined();
});
