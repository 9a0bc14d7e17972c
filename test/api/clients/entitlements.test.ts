import { expect } from "vitest";

import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const US_BANKS = { institutional: [{ key: "bank" }], northAmericanCountries: [{ key: "US" }] };

test("a new client has nothing ticked, and a change holds from its users' next request", async ({ portal }) => {
  const { clients } = await portal.admin();
  const { entitlements } = await clients.entitlements({ clientId: (await clients.add({ name: "Alder" })).uuid });
  expect(Object.values(entitlements)).toEqual(Array.from({ length: 9 }, () => []));

  const member = await portal.clientUser({ entitlements: {} });
  await clients.setEntitlements({ clientId: member.user.clientId, entitlements: US_BANKS });
  expect(await member.account.me()).toMatchObject({ institutionals: ["bank"], familyOffices: [], countries: ["US"] });
});

test("leaving the asset classes out of a change does not grant them all", async ({ portal }) => {
  const { clients } = await portal.admin();
  const { id: clientId } = await portal.client({ entitlements: { assetClass: ["hedge_fund"] } });
  await clients.setEntitlements({ clientId, entitlements: US_BANKS });
  expect((await clients.entitlements({ clientId })).entitlements).toMatchObject({
    assetClass: [{ key: "hedge_fund", label: "Hedge Fund" }],
    institutional: [{ key: "bank", label: "Bank" }],
  });
});

test("an option of another list, or a misspelt list, is refused", async ({ portal }) => {
  const { clients } = await portal.admin();
  const { id: clientId } = await portal.client();
  const save = (entitlements: object) => clients.setEntitlements({ clientId, entitlements });
  expect((await refusalOf(save({ europeanCountries: [{ key: "US" }] }))).error).toContain("not an option of Europe");
  expect(await statusOf(save({ assetClasses: [{ key: "hedge_fund" }] }))).toBe(400);
});

test("a selection reaches the investors whose type, country and class it holds", async ({ portal }) => {
  const { clients } = await portal.admin();
  await portal.investors([
    { assetClasses: { hedge_fund: {} } },
    { assetClasses: { real_estate: {} } },
    {},
    { country: "FR" },
    { type: "endowment" },
  ]);
  const hedgeFunds = { ...US_BANKS, assetClass: [{ key: "hedge_fund" }] };
  expect(await clients.reach({ entitlements: {} })).toEqual({ reached: 0, total: 5 });
  expect(await clients.reach({ entitlements: US_BANKS })).toEqual({ reached: 3, total: 5 });
  expect(await clients.reach({ entitlements: hedgeFunds })).toEqual({ reached: 1, total: 5 });
});
