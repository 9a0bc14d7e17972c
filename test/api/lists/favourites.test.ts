import { expect } from "vitest";

import { statusOf } from "#test/support/caller.ts";
import { folderWith, idsOf, listedFor } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

const IN_AUSTIN = { state: "TX", city: "Austin" };
const VIEWPORT = { latitude: 30, longitude: -98, zoom: 5, width: 800, height: 600 };
const FIRMS = ["Alder", "Birch", "Cedar", "Damson"].map((name, at) => ({ name, aum: 2 ** (3 - at), ...IN_AUSTIN }));

test("list, totals, facets, roundel and map agree in every view, inside a folder too", async ({ portal }) => {
  const [alder, birch, cedar] = await portal.investors(FIRMS);
  const user = await portal.clientUser();
  const userId = user.user.id;
  await user.favourites.setFavourites({ userId, favorites: ["Alder", "birch"] });
  await user.favourites.setExclusions({ userId, add: [birch!.id, "Damson"] });
  const { id: favouriteFolderId } = await folderWith(user, [birch!, cedar!]);

  for (const [query, names, aum] of [
    [{}, ["Alder", "Cedar"], 10],
    [{ view: "FAVORITES" }, ["Alder"], 8],
    [{ view: "EXCLUDED" }, ["Birch", "Damson"], 5],
    [{ favouriteFolderId }, ["Cedar"], 2],
    [{ favouriteFolderId, view: "EXCLUDED" }, ["Birch"], 4],
  ] as const) {
    const total = names.length;
    expect(await listedFor(user, query)).toEqual(names);
    expect(await user.search.investors(query)).toMatchObject({
      total,
      totalAum: aum,
      facets: { "investor_type/bank": total },
    });
    expect((await user.search.nodes(query)).nodes).toMatchObject([{ children: total, hedgeFundAllocation: aum }]);
    expect((await user.search.regions(query)).regions).toMatchObject([{ children: total }]);
    expect((await user.map.pins({ ...query, viewport: VIEWPORT })).pins).toMatchObject([{ count: total }]);
  }
  expect((await user.map.nearby({ uuid: birch!.id })).nearby?.investors[0]?.id).toBe(alder!.id);
  expect(await user.account.me()).toMatchObject({ favorites: ["Alder", "Birch"], exclusions: ["Birch", "Damson"] });
  expect(await listedFor(await portal.clientUser({ client: user.user.client }))).toHaveLength(4);
});

test("stars from several tabs at once all hold, and outlive a rename", async ({ portal }) => {
  const firms = await portal.investors(FIRMS);
  const { favourites, user } = await portal.clientUser();
  await Promise.all([...firms, ...firms].map(({ id }) => favourites.setFavourites({ userId: user.id, add: [id] })));
  await portal.investor({ id: firms[0]!.id, name: "Aspen" });

  expect(await favourites.setFavourites({ userId: user.id, remove: ["Damson"] })).toEqual({
    favorites: ["Aspen", "Birch", "Cedar"],
  });
  expect(await favourites.marks()).toEqual({ favourite: idsOf(firms.slice(0, 3)), excluded: [] });
  expect(await favourites.setFavourites({ userId: user.id, favorites: [] })).toEqual({ favorites: [] });
});

test("a shared or unknown name, or another user's id, changes nothing", async ({ portal }) => {
  await portal.investors([{ name: "Alder" }, { name: "Twin" }, { name: "Twin", country: "FR" }]);
  const [{ favourites, user }, other] = [await portal.clientUser(), await portal.user()];
  await favourites.setFavourites({ userId: user.id, add: ["Alder"] });

  expect(await statusOf(favourites.setFavourites({ userId: user.id, favorites: ["Twin"] }))).toBe(409);
  expect(await statusOf(favourites.setFavourites({ userId: user.id, favorites: ["Nobody"] }))).toBe(404);
  expect(await statusOf(favourites.setFavourites({ userId: user.id }))).toBe(400);
  expect(await statusOf(favourites.setExclusions({ userId: other.id, add: ["Alder"] }))).toBe(404);
  expect((await favourites.marks()).favourite).toHaveLength(1);
});
