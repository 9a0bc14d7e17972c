import { expect } from "vitest";

import { resolveFit } from "#shared/api/fit.ts";
import { EVERYTHING } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import { listedFor } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

const MONTHLY_FUND = { assetClass: "hedge_fund", liquidity: "monthly" } as const;

const buildInvestor = (name: string, aum: number, liquidity: string) => ({
  name,
  aum,
  assetClasses: { hedge_fund: { preferences: { liquidity: [liquidity] } }, real_estate: {} },
});

const INVESTORS = [buildInvestor("Needs Daily", 900, "daily"), buildInvestor("Takes Quarterly", 500, "quarterly")];

test("fundId ranks a match above a larger investor with a conflict", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  expect(await listedFor(user, { fundId })).toEqual(["Takes Quarterly", "Needs Daily"]);
});

test("changed terms apply to the next search", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser();
  const { managerId, fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  await listedFor(user, { fundId });
  await user.fundTerms.save({ managerId, fundId, ...MONTHLY_FUND, liquidity: "daily" });
  expect(await listedFor(user, { fundId })).toEqual(["Needs Daily", "Takes Quarterly"]);
});

test("a row and the profile give the same reasons", async ({ portal }) => {
  const { id } = await portal.investor(INVESTORS[0]);
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  const expected = {
    hasLiveMandate: false,
    reasons: [
      { criterion: "Asset class", verdict: "match", fundTerm: "Hedge Fund", explanation: "Invests in Hedge Fund" },
      { criterion: "Liquidity", verdict: "conflict", fundTerm: "Monthly", explanation: "Needs Daily liquidity" },
    ],
  };
  const { investors, fitReasons } = await user.search.investors({ fundId });
  expect(resolveFit(investors[0]!.fit!, fitReasons!)).toEqual(expected);
  expect(await user.search.fit({ uuid: id, fundId })).toEqual(expected);
});

test("a fund in a locked asset class does not reveal preferences through the order", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["real_estate"] } });
  const { fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  expect(await listedFor(user, { fundId })).toEqual(["Needs Daily", "Takes Quarterly"]);
});

test("a fund with no terms is refused with a message that names it", async ({ portal }) => {
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, {});
  expect(await refusalOf(user.search.investors({ fundId }))).toMatchObject({
    status: 400,
    error: "Macro Fund has no terms to rank by. Give it at least an asset class.",
  });
});

test("neither another client nor an admin can use a client's fund", async ({ portal }) => {
  const { id } = await portal.investor();
  const { fundId } = await createFundWithTerms(await portal.clientUser(), MONTHLY_FUND);
  for (const { search } of [await portal.clientUser(), await portal.admin()]) {
    expect(await statusOf(search.investors({ fundId }))).toBe(404);
    expect(await statusOf(search.fit({ uuid: id, fundId }))).toBe(404);
  }
});

test("a saved search keeps its fund", async ({ portal }) => {
  const user = await portal.clientUser();
  const { fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  await user.savedSearches.create({ data: JSON.stringify({ fundId }) });
  expect((await user.savedSearches.list()).publicSearches[0]!.query.fundId).toBe(fundId);
});

test("a saved search lists by AUM once its fund is deleted", async ({ portal }) => {
  await portal.investors(INVESTORS);
  const user = await portal.clientUser({ canViewDataRoom: true });
  const { managerId, fundId } = await createFundWithTerms(user, MONTHLY_FUND);
  await user.savedSearches.create({ data: JSON.stringify({ fundId }) });
  await user.funds.remove({ managerId, fundId });
  const [savedSearch] = (await user.savedSearches.list()).publicSearches;
  expect(await listedFor(user, savedSearch!.query)).toEqual(["Needs Daily", "Takes Quarterly"]);
});

test("a search that staff share does not carry the provider's fund", async ({ portal }) => {
  const [staff, recipient] = [await portal.staff(), await portal.clientUser()];
  const { fundId } = await createFundWithTerms(staff, MONTHLY_FUND);
  const { id } = await staff.savedSearches.create({ data: JSON.stringify({ fundId }) });
  await staff.savedSearches.share({ id, selectedUsers: [recipient.user.id] });
  const responseText = JSON.stringify(await recipient.savedSearches.list());
  expect(responseText).toContain(id);
  expect(responseText).not.toContain(fundId);
});
