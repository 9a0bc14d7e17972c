import { expect } from "vitest";

import { createPasswordLink } from "#server/features/auth/public.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";
import { followPasswordLink } from "#test/support/user-steps.ts";

const CHOSEN = "harbour lantern quince";

const change = (currentPassword: string, password = CHOSEN) => ({
  currentPassword,
  password,
  password_confirmation: password,
});

test("a new password ends the old one, the reset links and every sign-in but the caller's", async ({ portal }) => {
  const here = await portal.clientUser();
  const [elsewhere, link] = [
    await portal.signIn(here.user),
    await createPasswordLink(portal.platform, here.user, "reset"),
  ];
  await here.account.changePassword(change(PASSWORD));

  expect([await statusOf(here.account.me()), await statusOf(elsewhere.account.me())]).toEqual([200, 401]);
  expect(await statusOf(followPasswordLink(portal, link))).toBe(400);
  expect(await statusOf(elsewhere.auth.signIn({ username: here.user.email, password: PASSWORD }))).toBe(401);
  expect(await statusOf(elsewhere.auth.signIn({ username: here.user.email, password: CHOSEN }))).toBe(200);
});

test("a common new password, or a wrong current one, is refused at its field, and guessing is cut off", async ({
  portal,
}) => {
  const { account } = await portal.clientUser();
  expect((await refusalOf(account.changePassword(change(PASSWORD, "password1")))).fields).toHaveProperty("password");
  for (let guess = 0; guess < 10; guess++) {
    expect(await refusalOf(account.changePassword(change(`guess ${guess}`)))).toMatchObject({
      status: 400,
      fields: { currentPassword: "This is not your current password." },
    });
  }
  expect(await statusOf(account.changePassword(change(PASSWORD)))).toBe(429);
});

test("a user signs out its other devices, and nobody else's", async ({ portal }) => {
  const here = await portal.clientUser();
  const [elsewhere, colleague] = [
    await portal.signIn(here.user),
    await portal.clientUser({ client: here.user.client }),
  ];
  expect((await here.account.signIns()).signIns).toMatchObject([{ isCurrent: true }, { isCurrent: false }]);
  await here.account.signOutElsewhere({ currentPassword: PASSWORD });
  const statuses = await Promise.all([here, elsewhere, colleague].map(({ account }) => statusOf(account.me())));
  expect(statuses).toEqual([200, 401, 200]);
});

test("signing out other devices requires the current password", async ({ portal }) => {
  const here = await portal.clientUser();
  const elsewhere = await portal.signIn(here.user);
  const { fields } = await refusalOf(here.account.signOutElsewhere({ currentPassword: "wrong" }));
  expect(fields).toEqual({ currentPassword: "This is not your current password." });
  expect(await statusOf(elsewhere.account.me())).toBe(200);
});

test("a password change invalidates a copy of the caller's own cookie", async ({ portal }) => {
  const owner = await portal.clientUser();
  const copy = await portal.stranger({ jar: await owner.jar.clone() });
  expect(await statusOf(copy.account.me())).toBe(200);
  await owner.account.changePassword(change(PASSWORD));
  expect(await statusOf(copy.account.me())).toBe(401);
});

test.for([
  ["InvestorPortal2031!", 400],
  ["Northgate-Capital-1", 400],
  ["zoe.lindqvist99", 400],
  ["northgate harbour lantern", 200],
] as const)("the context-word rule answers the password %s with %i", async ([password, expectedStatus], { portal }) => {
  const client = await portal.client({ name: "Northgate Capital" });
  const { account } = await portal.clientUser({ client, name: "Zoë Lindqvist" });
  expect(await statusOf(account.changePassword(change(PASSWORD, password)))).toBe(expectedStatus);
});
