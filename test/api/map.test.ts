import { randomUUID } from "node:crypto";
import { gzipSync } from "node:zlib";
import { expect } from "vitest";

import type { Pin } from "#shared/api/map.ts";
import { EVERYTHING } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const ALPS = { latitude: 47, longitude: 8, zoom: 5, width: 1_600, height: 1_200 };
const ZURICH = { country: "CH", city: "Zurich" };
const BANKS_ONLY = { ...EVERYTHING, institutional: ["bank"] };

const summary = (pins: Pin[]) => pins.map(({ largest, count, isNeighbour }) => [largest.name, count, isNeighbour]);

test("investors on one spot are one pin, whose list comes in pages, largest first", async ({ portal }) => {
  await portal.investors([10, null, 30, 20].map((aum) => ({ ...ZURICH, name: `AUM ${aum}`, aum })));
  const user = await portal.clientUser();

  const { pins } = await user.map.pins({ viewport: ALPS });
  expect(pins).toMatchObject([{ count: 4, spread: null, largest: { name: "AUM 30", entity_type: "Bank" } }]);
  const page = await user.map.investorsAtPin({ viewport: ALPS, uuid: pins[0]!.largest.id, offset: 2, limit: 5 });
  expect(page).toMatchObject({ total: 4, investors: [{ name: "AUM 10" }, { name: "AUM null" }] });
});

test("close places part on zooming in, and open as a list where no zoom is left", async ({ portal }) => {
  await portal.investors([47, 47.000_01, 47.01].map((latitude) => ({ ...ZURICH, latitude, longitude: 8 })));
  const user = await portal.clientUser();
  const pinsAt = async (zoom: number) => (await user.map.pins({ viewport: { ...ALPS, zoom } })).pins;

  expect(await pinsAt(5)).toMatchObject([{ count: 3, spread: { south: 47, north: 47.01 } }]);
  expect(await pinsAt(14)).toMatchObject([{ count: 2, spread: { north: 47.000_01 } }, { count: 1 }]);
  expect(await pinsAt(18)).toMatchObject([{ count: 2, spread: null }]);
});

test("a country's pins come with those abroad that match and are within 500 km of one", async ({ portal }) => {
  await portal.investors([
    { ...ZURICH, name: "Zurich Bank" },
    { name: "Paris Bank", country: "FR", city: "Paris" },
    { name: "Prague Bank", country: "CZ", city: "Prague" },
    { name: "Milan Endowment", type: "endowment", country: "IT", city: "Milan" },
    { name: "Geneva Bank", country: "CH", city: "Geneva" },
  ]);
  const user = await portal.clientUser();
  const query = { viewport: ALPS, location: ZURICH, filters: ["investor_type/bank"] };

  // Paris is 488 km from Zurich, and Prague 527.
  expect(summary((await user.map.pins(query)).pins)).toEqual([
    ["Zurich Bank", 1, false],
    ["Paris Bank", 1, true],
  ]);
  expect(await user.map.pins({ ...query, location: { country: "AT" } })).toEqual({ pins: [] });
});

test("pins, neighbours, bounds and nearby reach across the 180th meridian", async ({ portal }) => {
  const [west] = await portal.investors([
    { name: "West", country: "FJ", latitude: -16.8, longitude: 179.9, aum: 2 },
    { name: "East", country: "FJ", latitude: -16.8, longitude: -179.9, aum: 1 },
    { name: "Futuna", country: "WF", latitude: -14.3, longitude: -178.1 },
  ]);
  const user = await portal.clientUser();
  const location = { country: "FJ" };

  const { pins } = await user.map.pins({ location, viewport: { ...ALPS, latitude: -17, longitude: 179 } });
  expect(summary(pins)).toEqual([
    ["West", 2, false],
    ["Futuna", 1, true],
  ]);
  const { bounds } = await user.map.bounds({ location });
  expect(bounds!.east - bounds!.west).toBeCloseTo(0.2);
  const { nearby } = await user.map.nearby({ uuid: west!.id });
  expect(nearby!.investors).toMatchObject([{ name: "East", distanceKm: expect.closeTo(21.3, 1) }]);
});

test("pins add up to the list and stay few on the largest map, and one far island is left out of the frame", async ({
  portal,
}) => {
  const grid = Array.from({ length: 900 }, (_, n) => ({
    latitude: 30 + (n % 30) / 2,
    longitude: -110 + Math.floor(n / 30) / 2,
  }));
  await portal.investors([...grid, { state: "HI", city: "Honolulu", type: "endowment" }]);
  const user = await portal.clientUser();
  const filters = ["investor_type/bank"];

  const viewport = { latitude: 37.6, longitude: -102.75, zoom: 10, width: 16_000, height: 16_000 };
  const { pins } = await user.map.pins({ filters, viewport });
  expect(pins.reduce((sum, { count }) => sum + count, 0)).toBe((await user.search.investors({ filters })).total);
  expect(pins.length).toBeLessThanOrEqual(400);
  expect(gzipSync(JSON.stringify(pins)).length).toBeLessThan(60_000);
  expect((await user.map.bounds({ location: { country: "US" } })).bounds).toEqual({
    west: -110,
    south: 30,
    east: -95.5,
    north: 44.5,
  });
  expect(await statusOf(user.map.pins({ viewport: { ...viewport, width: 1e9 } }))).toBe(400);
});

test("nearby lists those known to be closest first, and nobody placed only by state", async ({ portal }) => {
  const austin = { state: "TX", city: "Austin" };
  const { latitude, longitude } = await portal.investor({ ...austin, name: "Somewhere in Austin" });
  const north = (name: string, km: number) => ({ ...austin, name, latitude: latitude + km / 111.2, longitude });
  const texan = await portal.investor({ state: "TX" });
  const [centre, inTheMiddle] = await portal.investors([
    north("Centre", 0.1),
    { name: "In the middle of Texas", latitude: texan.latitude, longitude: texan.longitude },
    north("Suburb", 20),
    north("Next door", 0.7),
    north("Too far", 101),
  ]);
  const user = await portal.clientUser();

  expect((await user.map.nearby({ uuid: centre!.id })).nearby).toMatchObject({
    centre: { name: "Centre", isExact: true },
    investors: [
      { name: "Next door", isExact: true, distanceKm: expect.closeTo(0.6) },
      { name: "Somewhere in Austin", isExact: false },
      { name: "Suburb" },
    ],
    total: 3,
  });
  expect(await user.map.nearby({ uuid: texan.id })).toEqual({ nearby: null });
  expect((await user.map.nearby({ uuid: inTheMiddle!.id })).nearby).toMatchObject({ total: 0 });
  expect((await user.usage.ownVisits()).profileVisits).toEqual([]);
});

test("an investor outside entitlements is in no pin, frame or nearby list, and looks like one that never was", async ({
  portal,
}) => {
  const [seen, hidden] = await portal.investors([
    { ...ZURICH, name: "Seen", aum: 1 },
    { ...ZURICH, type: "endowment", aum: 2 },
    { country: "CH", city: "Geneva", type: "endowment" },
    { country: "DE", city: "Konstanz", type: "endowment" },
  ]);
  const user = await portal.clientUser({ entitlements: BANKS_ONLY });
  const query = { viewport: ALPS, location: { country: "CH" } };

  expect(summary((await user.map.pins(query)).pins)).toEqual([["Seen", 1, false]]);
  expect((await user.map.bounds(query)).bounds).toMatchObject({ west: seen!.longitude, east: seen!.longitude });
  expect(await user.map.investorsAtPin({ ...query, uuid: seen!.id })).toMatchObject({ total: 1 });
  expect(await statusOf(user.map.investorsAtPin({ ...query, uuid: hidden!.id }))).toBe(404);
  expect((await user.map.nearby({ uuid: seen!.id })).nearby).toMatchObject({ investors: [], total: 0 });
  const refusal = await refusalOf(user.map.nearby({ uuid: hidden!.id }));
  expect(refusal).toEqual({ ...(await refusalOf(user.map.nearby({ uuid: randomUUID() }))), status: 404 });
});
