import fc from "fast-check";
import { expect, test } from "vitest";

import { locate } from "#server/features/places/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import { COUNTRY_BY_CODE } from "#shared/reference/countries.ts";
import { INVESTOR_TYPES } from "#shared/reference/investor-types.ts";
import { keysOf } from "#shared/reference/options.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";
import { MAP_REGIONS } from "#shared/reference/regions.ts";
import { fold } from "#shared/rules/folding.ts";
import { hasLiveMandate } from "#shared/rules/mandates.ts";

import { createDice } from "./dice.ts";
import { generateInvestors } from "./generate-investors.ts";
import { MARKETS } from "./investors/firm.ts";
import { createNamer } from "./investors/naming.ts";
import { GREEK } from "./world/cultures/southern-europe.ts";
import { KINDS } from "./world/kinds.ts";

const now = new Date("2027-03-15T12:00:00Z");
const generate = (count: number, seed: number) => [...generateInvestors({ count, seed, now })];

test("one seed gives the same investors however many are asked for, and makes them only on demand", () => {
  const [first, second] = generateInvestors({ count: Infinity, seed: 1, now });
  expect(generate(2, 1)).toEqual([first, second]);
  expect(generate(2, 2)).not.toEqual([first, second]);
});

test("names stay apart after a culture has run out of them", () => {
  const nameFirm = createNamer(createDice(1));
  const names = Array.from({ length: 500 }, () => fold(nameFirm(GREEK, KINDS[0]!).name));
  expect(new Set(names).size).toBe(500);
});

test("every record is fictional and agrees with itself", () => {
  const holds = (seed: number) => {
    for (const investor of generate(25, seed)) {
      const profiles = Object.values(investor.assetClasses);
      const allocated = profiles.reduce((sum, { allocation }) => sum + (allocation ?? 0), 0);
      expect(allocated).toBeLessThanOrEqual(investor.aum ?? 0);
      for (const { ticket, allocation } of profiles) expect(ticket ?? 0).toBeLessThanOrEqual(allocation ?? Infinity);

      const addresses = [investor.web, ...investor.contacts.map(({ email }) => email)].filter(Boolean);
      for (const address of addresses) expect(address).toMatch(/^[\w:/.@-]+\.example$/);
      expect(new Set(addresses).size).toBe(addresses.length);
      expect(investor.lastUpdated <= now.toISOString()).toBe(true);
      expect(JSON.stringify(investor)).not.toMatch(/undefined|NaN|false|[#~^]| [ .,]/);
    }
  };
  fc.assert(fc.property(fc.integer(), holds), { numRuns: 20 });
});

test("a sample reaches every type, region and preference, with the mix of a real database", () => {
  const investors = generate(2000, 1);
  const share = (holds: (investor: Investor) => unknown) => investors.filter(holds).length / investors.length;
  const mandates = (investor: Investor) =>
    [investor, ...Object.values(investor.assetClasses)].filter(({ mandate }) => mandate);

  expect(new Set(investors.map(({ type }) => type))).toEqual(new Set(keysOf(INVESTOR_TYPES)));
  expect(new Set(investors.map(({ country }) => COUNTRY_BY_CODE.get(country)?.region))).toEqual(
    new Set(keysOf(MAP_REGIONS)),
  );
  for (const assetClass of ASSET_CLASS_KEYS) {
    for (const { key, options } of PREFERENCE_LISTS[assetClass]) {
      const chosen = investors.flatMap(({ assetClasses }) => assetClasses[assetClass]?.preferences[key] ?? []);
      expect(new Set(chosen)).toEqual(new Set(keysOf(options)));
    }
  }
  expect(investors.flatMap(({ contacts }) => contacts).length / investors.length).toBeCloseTo(3, 0.5);
  expect(share(({ locationPrecision }) => locationPrecision === "exact")).toBeCloseTo(0.6, 1);
  expect(share(({ summary }) => summary === null)).toBeCloseTo(0.07, 1);
  expect(share((investor) => mandates(investor).some((one) => hasLiveMandate(one, now)))).toBeGreaterThan(0.1);
  expect(share((investor) => mandates(investor).some((one) => !hasLiveMandate(one, now)))).toBeGreaterThan(0.1);
});

test("every city has the gazetteer's spelling, and its business district lies near its centre", () => {
  for (const { country, cities } of MARKETS) {
    for (const { name, state, latitude, longitude } of cities) {
      const centre = locate({ country, state, city: name });
      expect.soft(centre).toMatchObject({ city: name, locationPrecision: "city" });
      expect.soft(Math.hypot(centre.latitude - latitude, centre.longitude - longitude), name).toBeLessThan(0.2);
    }
  }
});
