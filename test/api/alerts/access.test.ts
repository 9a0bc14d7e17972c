import { expect } from "vitest";

import type { Entitlements } from "#shared/reference/entitlements.ts";
import { asOptions } from "#shared/rules/entitlement-choices.ts";
import { EVERYTHING, type SignedIn } from "#test/support/accounts.ts";
import {
  followSearch,
  getLatestAlert,
  getLatestAlertId,
  listAlertSummaries,
  runAlertCheck,
  test,
} from "#test/support/alerts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import type { Portal } from "#test/support/portal.ts";
import { pathOf } from "#test/support/user-steps.ts";

const HEDGE_FUNDS_ONLY = { ...EVERYTHING, assetClass: ["hedge_fund"] };

async function setEntitlements(portal: Portal, { user }: SignedIn, entitlements: Entitlements) {
  const { clients } = await portal.admin();
  await clients.setEntitlements({ clientId: user.clientId, entitlements: asOptions(entitlements) });
}

test("another client's list cannot be followed", async ({ portal }) => {
  const listId = await followSearch(await portal.clientUser());
  const rival = await portal.clientUser();
  expect(await statusOf(rival.alerts.follow({ listId }))).toBe(404);
});

test("a user follows at most 100 lists", async ({ portal }) => {
  const user = await portal.clientUser();
  for (let count = 0; count < 100; count++) await followSearch(user);
  expect((await refusalOf(followSearch(user))).error).toContain("at most 100");
});

test("only its recipient can read an alert", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  await portal.investor();
  await runAlertCheck(portal);

  const id = await getLatestAlertId(user);
  const colleague = await portal.clientUser({ client: user.user.client });
  for (const caller of [colleague, await portal.clientUser(), await portal.admin()])
    expect(await statusOf(caller.alerts.get({ id }))).toBe(404);
});

test("an investor outside the entitlements is not reported", async ({ portal }) => {
  const user = await portal.clientUser({ entitlements: HEDGE_FUNDS_ONLY });
  await followSearch(user);
  await portal.investor({ assetClasses: { real_estate: {} } });
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("a mandate of a locked asset class is not reported", async ({ portal }) => {
  const { id } = await portal.investor({ assetClasses: { hedge_fund: {} } });
  const user = await portal.clientUser({ entitlements: HEDGE_FUNDS_ONLY });
  await followSearch(user);
  await portal.investor({ id, assetClasses: { real_estate: { mandate: "Offices" } } });
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("a stored alert omits the mandates of an asset class that has been locked since", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  await portal.investor({ assetClasses: { hedge_fund: {}, real_estate: { mandate: "Offices" } } });
  await runAlertCheck(portal);
  await setEntitlements(portal, user, HEDGE_FUNDS_ONLY);

  const investors = [{ mandate: false, events: [{ kind: "created" }] }];
  expect(await getLatestAlert(user)).toMatchObject({ summary: "1 new match", investors });
});

test("widening the entitlements reports no existing investor", async ({ portal }) => {
  const { id } = await portal.investor();
  const user = await portal.clientUser({ entitlements: HEDGE_FUNDS_ONLY });
  await followSearch(user);
  await setEntitlements(portal, user, EVERYTHING);
  await portal.investor({ id, aum: 900 });
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("a list that the user can no longer read gives no alert, then or after access returns", async ({ portal }) => {
  const owner = await portal.clientUser();
  const colleague = await portal.clientUser({ client: owner.user.client });
  const id = await followSearch(owner);
  await colleague.alerts.follow({ listId: id });
  await owner.savedSearches.update({ id, isPublic: false });
  await portal.investor();
  await runAlertCheck(portal);
  await owner.savedSearches.update({ id, isPublic: true });
  await runAlertCheck(portal);

  expect(await listAlertSummaries(colleague)).toEqual([]);
});

test("a moved user gets no alert for the former client's list", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  const { clients } = await portal.admin();
  await clients.moveUser({ ...pathOf(user.user), newClientUuid: (await portal.client()).id });
  await portal.investor();
  await runAlertCheck(portal);

  expect(await listAlertSummaries(await portal.signIn(user.user))).toEqual([]);
});

test("an unfollowed list gives no alert", async ({ portal }) => {
  const user = await portal.clientUser();
  await user.alerts.unfollow({ listId: await followSearch(user) });
  await portal.investor();
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});
