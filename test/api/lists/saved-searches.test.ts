import { expect } from "vitest";

import { EVERYTHING } from "#test/support/accounts.ts";
import { statusOf } from "#test/support/caller.ts";
import { listedFor, namesOf } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

const QUERY = {
  searchString: "teachers",
  filters: ["asset_class/private_equity", "aum/1b_5b"],
  location: { country: "US", state: "TX" },
  liveMandate: true,
  view: "FAVORITES",
};

test("every path serves the same searches, by name, and a rename keeps the whole query", async ({ portal }) => {
  const { savedSearches } = await portal.clientUser();
  const { id } = await savedSearches.create({ name: "Zebra", data: JSON.stringify(QUERY) });
  const untitled = await savedSearches.createOwn({ name: "", data: '["aum/1b_5b"]' });
  const older = await savedSearches.olderCreate({ name: "école", searchString: "bank", countries: '["France"]' });

  expect(untitled.query.filters).toEqual(["aum/1b_5b"]);
  expect(older).toMatchObject({ searchString: "bank", countries: '["FR"]', query: { location: { country: "FR" } } });
  expect(namesOf((await savedSearches.list()).publicSearches)).toEqual(["école", "Untitled search", "Zebra"]);

  await savedSearches.olderUpdate({ id, name: "Texas", isPublic: false });
  await savedSearches.removeOwn(older);
  await savedSearches.olderRemove(untitled);
  expect(await savedSearches.olderList()).toMatchObject({
    publicSearches: [],
    privateSearches: [{ name: "Texas", query: QUERY }],
  });
  expect(await savedSearches.update({ id, data: "{}" })).toMatchObject({
    name: "Texas",
    query: { searchString: "", filters: [] },
  });
});

test("criteria that are not understood are refused, not dropped", async ({ portal }) => {
  const { savedSearches } = await portal.clientUser();
  for (const criteria of [
    { data: "{" },
    { data: '["aum/huge"]' },
    { data: '{"filter":["aum/1b_5b"]}' },
    { countries: '["Atlantis"]' },
    { countries: '["FR","DE"]' },
  ]) {
    expect(await statusOf(savedSearches.create(criteria)), JSON.stringify(criteria)).toBe(400);
  }
  expect(await savedSearches.list()).toEqual({ publicSearches: [], privateSearches: [] });
});

test("a search keeps an option that is not entitled, and so finds nothing rather than everything", async ({
  portal,
}) => {
  await portal.investor({ assetClasses: { hedge_fund: {}, private_equity: {} } });
  const user = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });
  await user.savedSearches.create({ data: '["asset_class/private_equity"]' });

  const [saved] = (await user.savedSearches.list()).publicSearches;
  expect([await listedFor(user), await listedFor(user, saved!.query)]).toEqual([["Investor 1"], []]);
});
