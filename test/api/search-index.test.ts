import fc from "fast-check";
import { expect } from "vitest";

import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { test } from "#test/support/portal.ts";
import * as random from "#test/support/search/arbitraries.ts";

const sortedIds = (rows: { id: string }[]) => rows.map(({ id }) => id).sort();

test("the index and the database agree on who is visible", async ({ portal }) => {
  const stored = await portal.investors(
    fc.sample(random.investors, 120).map(({ type, country, assetClasses }) => ({ type, country, assetClasses })),
  );
  await portal.investors(stored.slice(0, 20).map(({ id }) => ({ id, isArchived: true })));

  for (const client of fc.sample(random.clients, 12)) {
    const user = await (client.isProvider ? portal.staff() : portal.clientUser({ entitlements: client.entitlements }));
    const visible = await portal.db
      .select()
      .from(investors)
      .where(isVisible(visibilityOf(client)));
    expect(sortedIds((await user.search.investors({ limit: 500 })).investors)).toEqual(sortedIds(visible));
  }
});

test("an edit, archiving and restoring show in the next search of every process", async ({ portal, startPortal }) => {
  const { id } = await portal.investor({ name: "Alder", aum: 5 });
  const user = await portal.clientUser();
  const elsewhere = await (await startPortal()).signIn(user.user);
  const totalAums = (searchString: string) =>
    Promise.all([user, elsewhere].map(async ({ search }) => (await search.investors({ searchString })).totalAum));
  expect(await totalAums("alder")).toEqual([5, 5]);

  await portal.investor({ id, name: "Birch", aum: 7 });
  expect(await totalAums("birch")).toEqual([7, 7]);
  expect(await totalAums("alder")).toEqual([0, 0]);

  await portal.investor({ id, isArchived: true });
  expect(await totalAums("birch")).toEqual([0, 0]);

  await portal.investor({ id, isArchived: false });
  expect(await totalAums("birch")).toEqual([7, 7]);
});

test("searches amid parallel writes each see all that was written before them", async ({ portal }) => {
  const { search } = await portal.clientUser();

  async function writeAndSearch(word: string) {
    for (let batch = 1; batch <= 4; batch++) {
      await portal.investors(Array.from({ length: 50 }, () => ({ summary: word })));
      expect((await search.investors({ searchString: word, limit: 0 })).total).toBe(batch * 50);
    }
  }
  await Promise.all(["quokka", "wombat", "numbat"].map(writeAndSearch));
});
