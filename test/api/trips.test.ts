import { expect } from "vitest";

import { refusalOf, statusOf } from "#test/support/caller.ts";
import { listedFor } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

const INVESTORS = [
  { name: "Limmat Bank", country: "CH", city: "Zurich", aum: 900 },
  { name: "Bodensee Bank", country: "DE", city: "Konstanz", aum: 500 },
  { name: "Leman Bank", country: "CH", city: "Geneva" },
  { name: "Alpine Bank", country: "CH" },
];

/** It covers the centre of Switzerland, where Alpine Bank is mapped. */
const near = { city: "Zurich", radiusKm: 150 };

test("a distance filter crosses borders and leaves out an investor without a city", async ({ portal }) => {
  await portal.investors(INVESTORS);
  expect(await listedFor(await portal.clientUser(), { near })).toEqual(["Limmat Bank", "Bodensee Bank"]);
});

test("the response counts the investors without a city", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const { search } = await portal.clientUser();
  expect((await search.investors({ near })).unlocatedCount).toBe(1);
});

test("the roundel and the pins apply the distance filter", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const { search, map } = await portal.clientUser();
  const { nodes } = await search.nodes({ near });
  const { pins } = await map.pins({
    near,
    viewport: { latitude: 47, longitude: 8, zoom: 8, width: 2_000, height: 1_000 },
  });
  expect(nodes.map(({ id, children }) => `${id}: ${children}`)).toEqual(["CH: 1", "DE: 1"]);
  expect(pins.map(({ largest }) => largest.name).sort()).toEqual(["Bodensee Bank", "Limmat Bank"]);
});

test("an unknown city is refused with a message that names it", async ({ portal }) => {
  const { search } = await portal.clientUser();
  expect(await refusalOf(search.investors({ near: { ...near, city: "Xyzzyville" } }))).toMatchObject({
    status: 400,
    fields: { near: expect.stringContaining("No city called “Xyzzyville” was found.") },
  });
});

test("a radius past the limit is refused with a message that names the limit", async ({ portal }) => {
  const { search } = await portal.clientUser();
  expect(await refusalOf(search.investors({ near: { ...near, radiusKm: 1_001 } }))).toMatchObject({
    status: 400,
    fields: { "near.radiusKm": "Enter a distance from 1 to 1,000 km." },
  });
});

test("a saved search keeps its distance filter", async ({ portal }) => {
  const { savedSearches } = await portal.clientUser();
  await savedSearches.create({ data: JSON.stringify({ near }) });
  expect((await savedSearches.list()).publicSearches[0]!.query.near).toEqual(near);
});

test("a search with an unknown city cannot be saved", async ({ portal }) => {
  const { savedSearches } = await portal.clientUser();
  const data = JSON.stringify({ near: { ...near, city: "Xyzzyville" } });
  expect(await statusOf(savedSearches.create({ data }))).toBe(400);
});
