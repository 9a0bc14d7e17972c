import { randomUUID } from "node:crypto";
import { expect } from "vitest";

import { EVERYTHING } from "#test/support/accounts.ts";
import { ALDER } from "#test/support/alder.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

test("a profile holds the whole record, with each class both listed and in flat fields", async ({ portal }) => {
  const { id } = await portal.investor(ALDER);
  const user = await portal.clientUser();

  expect(await user.profiles.get({ uuid: id })).toMatchObject({
    uuid: id,
    firmName: "Alder Teachers Retirement",
    entityType: "Pension Fund - Public",
    firmAUMinUSDmn: 120_000,
    address1: "100 Example Street",
    locationPrecision: "exact",
    latitude: 30.27,
    theInvestmentPortfolio: ALDER.portfolio,
    contacts: [{ name: "Dana Whitlock", email: "cio@alder.example" }, { name: "Ravi Okafor" }],
    hedgeFundInvestments: ALDER.assetClasses.hedge_fund.text,
    activeStrategies: { Quant: { "Managed Futures": ["Europe"] }, Directional: { "Global Macro": ["Europe"] } },
    investmentStructurePreferences: "Offshore, Onshore",
    currentAllocationtoPrivateEquityUSDmn: 18_400,
    privateEquityGeographicInterest: "Asia",
    realEstateGeographicalInterest: null,
    lockedAssetClasses: [],
    assetClasses: [
      { key: "hedge_fund", allocation: 12_000, ticket: 200 },
      {
        label: "Private Equity",
        preferences: [
          { label: "Strategy", options: [{ label: "Buyout" }, { label: "Growth" }] },
          { label: "Geographic Interest", options: [{ label: "Asia" }] },
        ],
      },
    ],
  });
});

test("nothing of a locked class is sent, not even whether the investor is in it", async ({ portal }) => {
  const { id } = await portal.investor(ALDER);
  const other = await portal.investor({ assetClasses: { hedge_fund: {} } });
  const user = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });

  const profile = await user.profiles.get({ uuid: id });
  expect(JSON.stringify(profile)).not.toMatch(/quokka|buyout|:18400|privateEquity/i);
  expect(profile.newLiveMandate).toBe("Seeking two global macro managers.");
  expect(profile.lockedAssetClasses).toHaveLength(6);
  expect((await user.profiles.get({ uuid: other.id })).lockedAssetClasses).toEqual(profile.lockedAssetClasses);
});

test("a mandate is live until its closing day ends", async ({ portal }) => {
  portal.setClock("2030-03-31T23:58Z");
  const { id } = await portal.investor({ mandate: "Seeking a manager.", mandateCloses: "2030-03-31" });
  const user = await portal.clientUser();
  expect((await user.profiles.get({ uuid: id })).newLiveMandate).toBe("Seeking a manager.");

  portal.setClock("2030-04-01T00:00Z");
  expect(await user.profiles.get({ uuid: id })).toMatchObject({ newLiveMandate: null, mandates: [{ isLive: false }] });
});

test("only staff learn whether an address is deliverable", async ({ portal }) => {
  const { id } = await portal.investor(ALDER);
  const [user, staff] = [await portal.clientUser(), await portal.staff()];
  expect((await staff.profiles.get({ uuid: id })).contacts[0]).toHaveProperty("email_deliverability", 5);
  expect((await user.profiles.get({ uuid: id })).contacts[0]).not.toHaveProperty("email_deliverability");
});

test("an investor outside the entitlements looks like one that does not exist", async ({ portal }) => {
  const { id, name } = await portal.investor({ country: "FR" });
  const user = await portal.clientUser({ entitlements: { ...EVERYTHING, europeanCountries: [] } });

  const unknown = await refusalOf(user.profiles.get({ uuid: randomUUID() }));
  expect(unknown.status).toBe(404);
  for (const uuid of [id, name]) expect(await refusalOf(user.profiles.get({ uuid }))).toEqual(unknown);
});

test("a name opens a profile whatever it holds, unless two visible investors share it", async ({ portal }) => {
  const name = `Møller A/S & Co. 100% #1? ${"long ".repeat(40)}name`;
  const { id } = await portal.investor({ name });
  const user = await portal.clientUser();
  expect((await user.profiles.get({ uuid: name })).id).toBe(id);

  await portal.investor({ name, country: "DK" });
  expect(await statusOf(user.profiles.get({ uuid: name }))).toBe(409);
});

test("an id in the query does not replace the one in the path", async ({ portal }) => {
  const [meant, other] = [await portal.investor(), await portal.investor()];
  const answer = await (await portal.clientUser()).fetch(`/api/investors/${meant.id}?uuid=${other.id}`);
  expect(await answer.json()).toMatchObject({ id: meant.id });
});
