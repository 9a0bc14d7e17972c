import { expect } from "vitest";

import { readInvestors, writeInvestors } from "#server/features/investors/public.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { test } from "#test/support/portal.ts";

const FULL: InvestorPatch = {
  name: 'Société "Générale" \\ 基金',
  source: "Registry",
  externalId: "7",
  aliases: ["SG, {Paris}"],
  aum: 1234.5678,
  country: "FR",
  city: "Paris",
  mandate: "Seeks macro",
  mandateCloses: "2030-01-31",
  assetClasses: { hedge_fund: { ticket: 25, preferences: { liquidity: ["monthly", "daily"] } }, real_estate: {} },
  contacts: [{ name: "Ann Lee", email: "Ann@SG.example", lastUpdated: "2026-03-04" }, { name: "Bo Ek" }],
};

test("an investor reads back as it was written, and writing it again changes nothing", async ({ portal }) => {
  const investor = await portal.investor(FULL);
  expect(await readInvestors(portal.db, [investor.id])).toEqual([investor]);
  expect(await writeInvestors(portal.db, [FULL])).toMatchObject([{ outcome: "unchanged" }]);

  const changed = await portal.investor({
    id: investor.id,
    name: "SG",
    contacts: [{ name: "Bo Ek" }],
    hasAllContacts: true,
  });
  expect(await readInvestors(portal.db, [investor.id])).toEqual([changed]);
});
