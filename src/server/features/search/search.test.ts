import fc from "fast-check";
import { deserialize, serialize } from "node:v8";
import { expect, test } from "vitest";

import { visibilityOf } from "#server/features/investors/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import type { SearchGroup, SearchQuery } from "#shared/api/search.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { fold } from "#shared/rules/folding.ts";
import { clients, FILTERS, investors, moments, queries } from "#test/support/search/arbitraries.ts";
import { expectedFacet, expectedMatches, type World } from "#test/support/search/oracle.ts";

import { InvestorIndex } from "./index/investor-index.ts";
import { listInvestors } from "./list-investors.ts";
import { listNodes } from "./list-nodes.ts";
import { listRegions } from "./list-regions.ts";

type Match = Investor & { isLive: boolean };

const sumAum = (matches: Match[]) => matches.reduce((sum, { aum }) => sum + (aum ?? 0), 0);

function expectGroups(groups: SearchGroup[], matches: Match[], idOf: (match: Match) => string) {
  const expected = [...new Set(matches.map(idOf).map(fold))].map((id) => {
    const members = matches.filter((match) => fold(idOf(match)) === id);
    return [id, members.length, sumAum(members), members.some(({ isLive }) => isLive)];
  });
  const actual = groups.map((group) => [fold(group.id), group.children, group.hedgeFundAllocation ?? 0, group.mandate]);
  expect(actual.map(String).sort()).toEqual(expected.map(String).sort());
}

function expectAgreement(index: InvestorIndex, world: World, query: SearchQuery) {
  const view = { ...world, index };
  const matches = expectedMatches(world, query);

  const { investors: page, facets, ...totals } = listInvestors(view, { ...query, offset: 0, limit: 500 });
  expect(page.map(({ id, mandate }) => [id, mandate])).toEqual(matches.map(({ id, isLive }) => [id, isLive]));
  expect(listInvestors(view, { ...query, offset: 2, limit: 3 }).investors).toEqual(page.slice(2, 5));
  expect(totals).toEqual({
    total: matches.length,
    totalAum: sumAum(matches),
    liveMandates: expectedMatches(world, { ...query, liveMandate: true }).length,
  });
  const unfiltered = { ...world, investors: expectedMatches(world, { ...query, filters: [] }) };
  const facetOf = (key: string) => expectedFacet(unfiltered, { ...query, searchString: "", location: {} }, key);
  expect(FILTERS.map((key) => [key, facets[key]])).toEqual(FILTERS.map((key) => [key, facetOf(key)]));

  const { level, nodes } = listNodes(view, { ...query, sortMode: "children" });
  expectGroups(nodes, matches, (match) => (level === "firmName" ? null : match[level]) ?? match.id);

  const regions = listRegions(view, { ...query, sortMode: "children" });
  const regionOf = ({ country }: Match) => COUNTRY_BY_CODE.get(country)!.region;
  expectGroups(regions, matches, regionOf);
  for (const { id, countries } of regions) {
    const inRegion = matches.filter((match) => regionOf(match) === id);
    expectGroups(countries, inRegion, ({ country }) => country);
  }
}

const searches = fc.record({ visibility: clients.map(visibilityOf), now: moments, query: queries });

test("list, totals, facets, nodes and regions agree with a plain filter, also after edits, archiving and snapshots", () => {
  // Enough investors for common keys to be bitsets while rare ones are lists.
  const stock = fc.sample(investors, 150);
  const step = fc.record({
    edits: fc.array(fc.tuple(fc.nat(160), fc.option(investors))),
    search: searches,
    reloadsSnapshot: fc.boolean(),
  });

  const property = fc.property(
    fc.constantFrom(0, 20, 150),
    fc.array(step, { size: "medium", maxLength: 30 }),
    (size, steps) => {
      let index = new InvestorIndex();
      const current = new Map<string, Investor>();
      const put = (investor: Investor) => {
        index.put(investor);
        current.set(investor.id, investor);
      };
      stock.slice(0, size).forEach(put);

      for (const { edits, search, reloadsSnapshot } of steps) {
        for (const [position, investor] of edits) {
          const id = stock[position]?.id ?? `new-${position}`;
          if (investor) put({ ...investor, id });
          else {
            index.remove(id);
            current.delete(id);
          }
        }
        if (reloadsSnapshot) index = InvestorIndex.fromSnapshot(deserialize(serialize(index.toSnapshot())));
        expectAgreement(index, { ...search, investors: [...current.values()] }, search.query);
      }
    },
  );
  fc.assert(property, { numRuns: 20 });
});
