import fc from "fast-check";
import { expect, test } from "vitest";

import { type InvestorPatch, investorPatch } from "#shared/api/investor-record.ts";
import { anyPatch } from "#test/support/investor-patches.ts";

import { mergeInvestor } from "./merge-investor.ts";
import type { StoredInvestor } from "./read-investors.ts";

const [THEN, NOW] = ["2026-01-01T00:00:00.000Z", "2026-06-01T00:00:00.000Z"];

const create = (patch: InvestorPatch) =>
  mergeInvestor(undefined, investorPatch.parse({ name: "Acme", country: "US", ...patch }), THEN);
const change = (stored: StoredInvestor, patch: InvestorPatch, now = NOW) =>
  mergeInvestor(stored, investorPatch.parse(patch), now);
const anyInvestor = anyPatch.map(create);

test("the same patch again changes nothing", () => {
  fc.assert(
    fc.property(anyInvestor, anyPatch, (stored, patch) => {
      const once = change(stored, patch);
      expect(change(once, patch, "2027-01-01T00:00:00.000Z")).toEqual(once);
    }),
    { numRuns: 1_000 },
  );
});

test("a patch of one field leaves all else as it was", () => {
  fc.assert(
    fc.property(anyInvestor, (stored) => {
      expect(change(stored, { tel: "1" })).toEqual({ ...stored, tel: "1", lastUpdated: NOW });
    }),
  );
});

test("no contact is lost, moved or stripped of its email by a patch that does not claim to list them all", () => {
  fc.assert(
    fc.property(anyInvestor, anyPatch, (stored, patch) => {
      const { contacts } = change(stored, { ...patch, hasAllContacts: false });
      expect(contacts.slice(0, stored.contacts.length)).toMatchObject(
        stored.contacts.map(({ id, email }) => (email ? { id, email } : { id })),
      );
      const emails = contacts.flatMap(({ email }) => email ?? []);
      expect(emails).toEqual([...new Set(emails)]);
    }),
    { numRuns: 500 },
  );
});

test("null erases a field, a preference list or a whole class", () => {
  const preferences = { liquidity: ["daily"], geography: ["asia"] };
  const stored = create({ aum: 5, aliases: ["A"], assetClasses: { hedge_fund: { preferences }, real_estate: {} } });
  const { aum, aliases, assetClasses } = change(stored, {
    aum: null,
    aliases: null,
    assetClasses: { hedge_fund: { preferences: { liquidity: null } }, real_estate: null },
  });
  expect([aum, aliases, Object.keys(assetClasses)]).toEqual([null, [], ["hedge_fund"]]);
  expect(assetClasses.hedge_fund?.preferences).toEqual({ geography: ["asia"] });
});

test("a new mandate text drops the old closing date, and the same text keeps it", () => {
  const mandate = { mandate: "Macro", mandateCloses: "2026-03-31" };
  const stored = create({ ...mandate, assetClasses: { hedge_fund: mandate } });
  const closingDates = (text: string) => {
    const investor = change(stored, { mandate: text, assetClasses: { hedge_fund: { mandate: text } } });
    return [investor.mandateCloses, investor.assetClasses.hedge_fund?.mandateCloses];
  };
  expect(closingDates("Credit")).toEqual([null, null]);
  expect(closingDates("Macro")).toEqual(["2026-03-31", "2026-03-31"]);
});

test("a contact that gains an email stays one person, and a namesake with another email is a second", () => {
  const stored = create({ contacts: [{ name: "Zoë Lee" }] });
  const withEmail = change(stored, { contacts: [{ name: "ZOE LEE", email: "zoe@a.example" }] });
  expect(withEmail.contacts).toMatchObject([{ id: stored.contacts[0]!.id, email: "zoe@a.example", lastUpdated: NOW }]);
  expect(change(withEmail, { contacts: [{ name: "Zoe Lee", email: "zoe@b.example" }] }).contacts).toHaveLength(2);
});

test("exact coordinates hold until the investor moves, and a move takes the new city's state", () => {
  const stored = create({ city: "Austin", latitude: 30.3, longitude: -97.7 });
  expect(change(stored, { city: "AUSTIN, TX" })).toMatchObject({
    state: "TX",
    latitude: 30.3,
    locationPrecision: "exact",
  });
  expect(change(stored, { city: "Chicago" })).toMatchObject({ state: "IL", locationPrecision: "city" });
  expect(change(stored, { country: "NO" })).toMatchObject({ state: null, city: null, locationPrecision: "country" });
});
