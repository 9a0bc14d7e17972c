import { expect } from "vitest";

import type { SearchQuery } from "#shared/api/search.ts";
import { EVERYTHING, type SignedIn } from "#test/support/accounts.ts";
import { refusalOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const namesFound = async (user: SignedIn, query: Partial<SearchQuery> = {}) =>
  (await user.search.investors(query)).investors.map(({ name }) => name);

const namesSuggested = async (user: SignedIn, searchString: string) =>
  (await user.search.suggestions({ searchString })).investors.map(({ name }) => name);

test("a page is in AUM order and without contacts, and its totals and facets cover every match", async ({ portal }) => {
  const [, birch] = await portal.investors([
    { name: "Unknown", type: "endowment" },
    {
      name: "Birch College Endowment",
      type: "endowment",
      aum: 500,
      state: "TX",
      city: "Austin",
      contacts: [{ name: "Ada" }],
    },
    { name: "Alder", type: "endowment", aum: 1_000 },
    { name: "Cedar", type: "bank", aum: 2_000 },
  ]);
  const user = await portal.clientUser();

  const page = await user.search.investors({ filters: ["investor_type/endowment"], offset: 1, limit: 1 });

  expect(await namesFound(user)).toEqual(["Cedar", "Alder", "Birch College Endowment", "Unknown"]);
  expect(page).toMatchObject({ total: 3, totalAum: 1_500, liveMandates: 0 });
  expect(page.facets).toMatchObject({ "investor_type/bank": 1, "aum/1b_5b": 1, "aum/500m_1b": 1, "aum/under_500m": 0 });
  expect(page.investors).toMatchObject([
    { id: birch!.id, shortName: "BCE", entity_type: "Endowment", regionName: "North America", city: "Austin" },
  ]);
  expect(JSON.stringify(page)).not.toContain("Ada");
});

test("a class is narrowed by the options inside it, and other classes are not", async ({ portal }) => {
  const inEurope = { preferences: { geography: ["europe"] } };
  await portal.investors([
    { name: "A", assetClasses: { hedge_fund: inEurope } },
    { name: "B", assetClasses: { hedge_fund: {}, real_estate: inEurope } },
    { name: "C", assetClasses: { private_equity: {} } },
  ]);
  const filters = ["asset_class/hedge_fund", "asset_class/hedge_fund/geography/europe", "asset_class/private_equity"];

  expect(await namesFound(await portal.clientUser(), { filters })).toEqual(["A", "C"]);
});

test("a contact's email and phone match only whole", async ({ portal }) => {
  const contacts = [{ name: "Ada", email: "zq7@post.example", tel: "+1 (512) 555-0100" }];
  await portal.investor({ name: "Alder", contacts });
  const user = await portal.clientUser();

  for (const searchString of ["ZQ7@post.example", "alder zq7@post.example", "+1 512 555 0100", "15125550100"])
    expect(await namesFound(user, { searchString })).toEqual(["Alder"]);
  for (const searchString of ["zq7", "zq7@post", "post.example", "512", "+1 512 555 010"])
    expect(await namesFound(user, { searchString })).toEqual([]);
});

test("nothing of a locked class is searched, filtered, counted or live", async ({ portal }) => {
  const private_equity = { text: "Quokka", mandate: "Wombat", preferences: { strategy: ["buyout"] } };
  await portal.investor({ name: "Alder", assetClasses: { hedge_fund: {}, private_equity } });
  const open = await portal.clientUser();
  const locked = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });

  const keywords = ["quokka", "wombat", "buyout"].map((searchString) => ({ searchString }));
  for (const query of [...keywords, { liveMandate: true }, { filters: ["asset_class/private_equity"] }])
    expect([await namesFound(open, query), await namesFound(locked, query)]).toEqual([["Alder"], []]);
  const answer = await locked.search.investors({});
  expect(answer.investors).toMatchObject([{ name: "Alder", mandate: false }]);
  expect(JSON.stringify(answer)).not.toContain("asset_class/private_equity");
});

test("a mandate is live until its closing day ends, and not in a search for other classes", async ({ portal }) => {
  const hedge_fund = { mandate: "Seeking macro", mandateCloses: "2031-03-31" };
  await portal.investor({ name: "Alder", assetClasses: { hedge_fund, real_estate: {} } });
  portal.setClock("2031-03-31T23:50:00Z");
  const user = await portal.clientUser();

  expect(await namesFound(user, { liveMandate: true })).toEqual(["Alder"]);
  expect(await namesFound(user, { liveMandate: true, filters: ["asset_class/real_estate"] })).toEqual([]);
  portal.setClock("2031-04-01T00:00:00Z");
  expect(await namesFound(user, { liveMandate: true })).toEqual([]);
});

test("suggestions put the best name match first, however small the firm", async ({ portal }) => {
  await portal.investors([
    { name: "The Oak", aum: 1 },
    { name: "Oak Trust", aum: 2 },
    { name: "Oakland Teachers", aum: 3, aliases: ["OTRS"] },
    { name: "Oak Bank", aum: 4, country: "CH" },
    { name: "Pine", aum: 900, summary: "Owns oak forests" },
    ...Array.from({ length: 10 }, (_, index) => ({ name: `Great Oak ${index}`, aum: 100 - index })),
  ]);
  const user = await portal.clientUser({ entitlements: { ...EVERYTHING, europeanCountries: [] } });

  const names = await namesSuggested(user, "oak");

  expect(names.slice(0, 4)).toEqual(["The Oak", "Oak Trust", "Oakland Teachers", "Great Oak 0"]);
  expect(names).toHaveLength(8);
  expect(await namesSuggested(user, "otr")).toEqual(["Oakland Teachers"]);
  expect(await namesSuggested(user, "teach oak")).toEqual(["Oakland Teachers"]);
  expect(await namesSuggested(user, "?")).toEqual([]);
});

test("the roundel drills from country to state, city and firm, and holds 259 circles", async ({ portal }) => {
  await portal.investors([
    ...Array.from({ length: 261 }, (_, index) => ({ name: `Firm ${index}`, aum: index, state: "TX", city: "Austin" })),
    { name: "Stateless" },
    { name: "Norges", aum: 1_000_000, country: "NO", city: "Oslo", mandate: "Open" },
  ]);
  const { search } = await portal.clientUser();

  expect((await search.nodes({})).nodes).toMatchObject([
    { level: "country", id: "NO", name: "Norway", children: 1, mandate: true },
    { level: "country", id: "US", children: 262, hedgeFundAllocation: 33_930, mandate: false },
  ]);
  expect((await search.nodes({ sortMode: "children" })).nodes).toMatchObject([{ id: "US" }, { id: "NO" }]);
  expect((await search.regions({})).regions).toMatchObject([{ id: "europe" }, { id: "north_america" }]);
  expect((await search.nodes({ location: { country: "norway" } })).nodes).toMatchObject([
    { level: "city", id: "Oslo" },
  ]);
  expect((await search.nodes({ location: { country: "usa" } })).nodes).toMatchObject([
    { level: "state", id: "TX", name: "Texas", shortName: "TX" },
    { level: "firmName", name: "Stateless", hedgeFundAllocation: null },
  ]);
  const firms = await search.nodes({ location: { country: "US", state: "Texas", city: "austin" } });
  expect([firms.level, firms.nodes.length, firms.more, firms.nodes[0]!.name]).toEqual(["firmName", 259, 2, "Firm 260"]);
});

test("an unknown filter, or a query past a limit, is refused with the reason", async ({ portal }) => {
  const { search } = await portal.clientUser();

  for (const [query, reason] of [
    [{ filters: ["Europe"] }, "no such filter"],
    [{ filters: Array<string>(1_001).fill("aum") }, "1,000 filters"],
    [{ searchString: "a".repeat(201) }, "200 characters"],
    [{ limit: 501 }, "500 rows"],
  ] satisfies [object, string][]) {
    const refusal = await refusalOf(search.investors(query));
    expect([refusal.status, JSON.stringify(refusal)]).toEqual([400, expect.stringContaining(reason)]);
  }
});

test("places without any known AUM go by their number of firms", async ({ portal }) => {
  await portal.investors([{ country: "AT" }, { country: "DE" }, { country: "DE" }, { country: "SE", aum: 1 }]);
  const { nodes } = await (await portal.clientUser()).search.nodes({});
  expect(nodes.map(({ id }) => id)).toEqual(["SE", "DE", "AT"]);
});

test("a city is found by its other names, even by one that a record in another country holds", async ({ portal }) => {
  await portal.investors([
    { name: "Donau", country: "AT", city: "Wien" },
    { name: "Mur", country: "AT", city: "Graz" },
    { name: "Branch", country: "LU", city: "Wien" },
  ]);
  const user = await portal.clientUser();
  for (const city of ["Vienna", "Wien"]) {
    expect(await namesFound(user, { location: { country: "AT", city } })).toEqual(["Donau"]);
  }
});
