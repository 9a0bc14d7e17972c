import { defaultParseSearch, defaultStringifySearch } from "@tanstack/react-router";
import fc from "fast-check";
import { expect, test } from "vitest";

import { searchQuery } from "#shared/api/search.ts";
import { FILTER_NODES } from "#shared/reference/filter-tree.ts";
import { REGION_KEYS } from "#shared/reference/regions.ts";

import { isSameQuery, readSearch, type Search, searchAddress, writeSearch } from "./address.ts";

const read = (address: string) => readSearch(searchAddress.parse(defaultParseSearch(address)));
const write = (search: Search) => defaultStringifySearch(writeSearch(search));

const text = fc.oneof(fc.string({ unit: "grapheme" }), fc.json({ maxDepth: 0 })).map((value) => value.trim());
const optional = <T>(values: fc.Arbitrary<T>) => fc.option(values, { nil: undefined });
const options = [...FILTER_NODES.values()].filter(({ children }) => children.length === 0).map(({ key }) => key);

const searches: fc.Arbitrary<Search> = fc.record({
  query: fc.record({
    searchString: text,
    filters: fc.uniqueArray(fc.constantFrom("asset_class/hedge_fund", ...options)),
    liveMandate: fc.boolean(),
    location: fc.record({
      region: optional(fc.constantFrom(...REGION_KEYS)),
      country: optional(fc.constantFrom("US", "NO")),
      state: optional(text.filter(Boolean)),
      city: optional(text.filter(Boolean)),
    }),
    view: optional(fc.constantFrom("FAVORITES", "EXCLUDED")),
    favouriteFolderId: optional(fc.uuid({ version: 4 })),
    near: optional(fc.record({ city: text.filter(Boolean), radiusKm: fc.integer({ min: 1, max: 1_000 }) })),
    fundId: optional(fc.uuid({ version: 4 })),
  }),
  sortMode: fc.constantFrom("hedgeFundAllocation", "children"),
  view: fc.constantFrom("roundel", "map"),
  tab: fc.constantFrom("filters", "favourites", "searches"),
  savedSearchId: optional(fc.uuid({ version: 4 })),
});

test("any search comes back whole from its address", () => {
  fc.assert(
    fc.property(searches, (search) => {
      expect(read(write(search))).toMatchObject({ ...search, unknown: [] });
    }),
  );
});

test("any address gives a search that the server accepts", () => {
  const junk = fc.oneof(text, fc.json(), fc.string({ minLength: 300 }));
  const parameters = fc.array(fc.tuple(fc.constantFrom(...Object.keys(searchAddress.shape)), junk));
  fc.assert(
    fc.property(parameters, (pairs) => searchQuery.safeParse(read(String(new URLSearchParams(pairs))).query).success),
  );
});

test("an address is readable, and bare when nothing is chosen", () => {
  const address = "?q=teachers+pension&filters=asset_class.hedge_fund+aum.1b_5b&live=true&country=US&view=map";
  expect(write(read(address))).toBe(address);
  expect(write(read("?q=&view=globe&live=perhaps"))).toBe("");
});

test("filters may be written as the API writes them, or repeated", () => {
  const filters = ["aum/1b_5b", "investor_type/bank"];
  expect(read("?filters=aum/1b_5b,investor_type/bank").query.filters).toEqual(filters);
  expect(read("?filters=aum.1b_5b&filters=investor_type.bank+aum.1b_5b").query.filters).toEqual(filters);
});

test("a whole list stands for its options", () => {
  expect(read("?filters=asset_class.hedge_fund.market_cap").query.filters).toHaveLength(4);
});

test("an unknown filter or region is reported", () => {
  const { query, unknown } = read("?filters=aum.huge+aum.1b_5b&region=atlantis");
  expect(query.filters).toEqual(["aum/1b_5b"]);
  expect(unknown).toEqual(["aum/huge", "atlantis"]);
});

test("a query is the same once saved, in any order of its filters, and not after a change", () => {
  fc.assert(
    fc.property(searches, ({ query }) => {
      const saved = searchQuery.parse(JSON.parse(JSON.stringify(query)));
      expect(isSameQuery(saved, { ...query, filters: query.filters.toReversed() })).toBe(true);
      expect(isSameQuery(saved, { ...query, liveMandate: !query.liveMandate })).toBe(false);
    }),
  );
});
