import { expect, test } from "vitest";

import { findLaterContactUpdate } from "./find-later-contact-update.ts";

const JANUARY = "2026-01-15T09:00:00.000Z";
const MARCH = "2026-03-15T09:00:00.000Z";
const JUNE = "2026-06-15T09:00:00.000Z";

const buildContacts = (...timestamps: (string | null)[]) =>
  timestamps.map((timestamp) => ({ last_update_date: timestamp }));

test("returns the latest of the contact updates after the investor's", () => {
  expect(findLaterContactUpdate(buildContacts(JUNE, null, MARCH), JANUARY)).toBe(JUNE);
});

test("returns undefined if no contact was updated after the investor", () => {
  expect(findLaterContactUpdate(buildContacts(JANUARY, MARCH, null), MARCH)).toBeUndefined();
});
