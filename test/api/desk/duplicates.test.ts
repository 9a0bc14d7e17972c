import { expect } from "vitest";

import { findLookalikes } from "#server/features/duplicates/public.ts";
import type { PairQuery } from "#shared/api/duplicates.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { type Portal, test } from "#test/support/portal.ts";

async function suggested(portal: Portal, { duplicates }: SignedIn, query: Partial<PairQuery> = {}) {
  await duplicates.list(query);
  await portal.runJobs();
  const { pairs, total, isSearching } = await duplicates.list(query);
  expect({ total, isSearching }).toEqual({ total: pairs.length, isSearching: false });
  return pairs.map(({ first, second, reasons }) => [...[first.name, second.name].sort(), ...reasons]);
}

test("pairs are suggested with their reasons, likeliest first, and follow later changes", async ({ portal }) => {
  const staff = await portal.staff();
  const [, , birch, , , alder] = await portal.investors([
    { name: "First National Bank", city: "Omaha" },
    { name: "First National Bank", city: "Austin" },
    { name: "Birch Endowment", city: "Boston", web: "https://www.birch.example/about" },
    { name: "Birch College", city: "Boston", web: "birch.example" },
    { name: "Alder Capital", city: "Austin" },
    { name: "The Alder Capital, L.P.", city: "Austin" },
  ]);
  expect(await suggested(portal, staff)).toEqual([
    ["Alder Capital", "The Alder Capital, L.P.", "legal_suffix", "city"],
    ["Birch College", "Birch Endowment", "web_domain", "city"],
  ]);

  await portal.investors([
    { id: alder!.id, isArchived: true },
    { id: birch!.id, aliases: ["Birch College"] },
  ]);
  expect(await suggested(portal, staff)).toEqual([["Birch College", "Birch Endowment", "alias", "web_domain", "city"]]);
});

test('"not a duplicate" outlasts edits and merges, until it is taken back', async ({ portal }) => {
  const staff = await portal.staff();
  const [ag, sa, ltd] = await portal.investors(["Alder AG", "Alder SA", "Alder Ltd"].map((name) => ({ name })));
  await staff.duplicates.setDistinct({ firstId: sa!.id, secondId: ag!.id, isDistinct: true });
  await portal.investor({ id: ag!.id, aum: 5 });
  expect(await suggested(portal, staff)).toHaveLength(2);

  await staff.duplicates.merge({ kept: ltd!, duplicate: sa! });
  expect(await suggested(portal, staff)).toEqual([]);
  expect(await suggested(portal, staff, { isDistinct: true })).toEqual([
    ["Alder AG", "Alder Ltd", "legal_suffix", "country"],
  ]);

  await staff.duplicates.setDistinct({ firstId: ag!.id, secondId: ltd!.id, isDistinct: false });
  expect(await suggested(portal, staff)).toHaveLength(1);
});

test("firms that are not yet saved are held against those that are", async ({ portal }) => {
  const [alder] = await portal.investors([{ name: "Alder" }, { name: "Birch", isArchived: true }]);
  const firms = ["Birch", "Alder LLC"].map((name) => ({ ...alder!, name }));
  expect(await findLookalikes(portal.db, firms)).toMatchObject([
    { unsaved: firms[1], other: { name: "Alder" }, reasons: ["legal_suffix", "country"] },
  ]);
});
