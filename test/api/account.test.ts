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
  await here.account.signOutElsewhere();
  const statuses = await Promise.all([here, elsewhere, colleague].map(({ account }) => statusOf(account.me())));
  expect(statuses).toEqual([200, 401, 200]);
});
