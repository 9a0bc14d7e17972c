import { afterEach, expect, test, vi } from "vitest";
import * as z from "zod";

import { createTimeOrderedId } from "./create-id.ts";

afterEach(() => vi.useRealTimers());

test("an id is a version 7 UUID", () => {
  expect(z.uuidv7().safeParse(createTimeOrderedId()).success).toBe(true);
});

test("ids sort in the order of their creation times", () => {
  const ids = [15, 16, 2 ** 16, 2 ** 32, 2 ** 41].map((timeMs) => {
    vi.setSystemTime(timeMs);
    return createTimeOrderedId();
  });
  expect(ids.toSorted()).toEqual(ids);
});

test("ids of the same millisecond differ", () => {
  vi.setSystemTime(0);
  expect(createTimeOrderedId()).not.toBe(createTimeOrderedId());
});
