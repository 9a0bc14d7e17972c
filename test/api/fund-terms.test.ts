import { expect } from "vitest";

import { type FundTerms, NO_TERMS } from "#shared/api/fund-terms.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import { test } from "#test/support/portal.ts";

const TERMS: FundTerms = {
  assetClass: "hedge_fund",
  strategies: ["global_macro"],
  sectors: ["energy"],
  geography: ["europe", "asia"],
  structure: "offshore",
  liquidity: "monthly",
  trackRecord: "3_year",
  size: 850,
  minimumTicket: 0.25,
  target: 400,
};

test("a user with discovery alone creates a fund and saves its terms", async ({ portal }) => {
  const user = await portal.clientUser({ canViewDataRoom: false });
  const { fundId } = await createFundWithTerms(user, TERMS);
  expect(await user.fundTerms.list()).toEqual({ funds: [{ id: fundId, name: "Macro Fund", terms: TERMS }] });
});

test("a user with discovery alone deletes a fund that the data room has not used", async ({ portal }) => {
  const user = await portal.clientUser({ canViewDataRoom: false });
  await user.funds.remove(await createFundWithTerms(user, TERMS));
  expect(await user.fundTerms.list()).toEqual({ funds: [] });
});

test.for(["upload", "invite"] as const)(
  "a user with discovery alone cannot delete a fund after a colleague's %s",
  async (action, { portal }) => {
    const dataRoom = await makeFund(portal);
    await dataRoom[action]();
    const user = await portal.clientUser({ client: dataRoom.manager.user.client, canViewDataRoom: false });

    expect(await statusOf(user.funds.remove(dataRoom.fund))).toBe(409);
  },
);

test("saving erases the terms that are left out", async ({ portal }) => {
  const user = await portal.clientUser();
  const fundPath = await createFundWithTerms(user, TERMS);
  await user.fundTerms.save({ ...fundPath, target: 100 });
  expect((await user.fundTerms.list()).funds[0]!.terms).toEqual({ ...NO_TERMS, target: 100 });
});

test.for<[string, Partial<FundTerms>]>([
  ["strategies", { assetClass: "private_equity", strategies: ["global_macro"] }],
  ["liquidity", { assetClass: "hedge_fund", liquidity: "match_underlying_investments" }],
  ["minimumTicket", { minimumTicket: 0 }],
  ["size", { size: 850_000_000 }],
])("an invalid value of %s is refused at that field", async ([field, terms], { portal }) => {
  const user = await portal.clientUser();
  expect(await refusalOf(createFundWithTerms(user, terms))).toMatchObject({
    status: 400,
    fields: { [field]: expect.any(String) },
  });
});

test("a client does not list another client's funds", async ({ portal }) => {
  await createFundWithTerms(await portal.clientUser(), TERMS);
  const rival = await portal.clientUser();
  expect(await rival.fundTerms.list()).toEqual({ funds: [] });
});

test("neither another client nor an admin can change a fund's terms", async ({ portal }) => {
  const fundPath = await createFundWithTerms(await portal.clientUser(), TERMS);
  for (const caller of [await portal.clientUser(), await portal.admin()]) {
    expect(await statusOf(caller.fundTerms.save(fundPath))).toBe(404);
    expect(await statusOf(caller.fundTerms.save({ ...fundPath, managerId: caller.user.clientId }))).toBe(404);
  }
});
