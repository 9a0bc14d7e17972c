import { expect } from "vitest";

import { createPasswordLink } from "#server/features/auth/public.ts";
import { DAY, HOUR } from "#shared/rules/dates.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import { type Portal, test } from "#test/support/portal.ts";

const NEW_PASSWORD = "harbour lantern quince";

async function follow(portal: Portal, link: string, password = NEW_PASSWORD, confirmation = password) {
  const { auth } = await portal.stranger();
  return auth.resetPassword({ token: tokenOf(link), password, password_confirmation: confirmation });
}

test("a reset replaces the password, signs the user out everywhere and voids its links", async ({ portal }) => {
  const { user, auth, account } = await portal.clientUser();
  const newLink = () =>
    auth.requestPasswordReset({ email: user.email.toUpperCase() }).then(() => portal.mail.link(user.email));
  const links = [await newLink(), await newLink()];
  await follow(portal, links[0]!);

  expect(await statusOf(account.me())).toBe(401);
  for (const link of links) expect(await statusOf(follow(portal, link))).toBe(400);
  expect(await statusOf(auth.signIn({ username: user.email, password: PASSWORD }))).toBe(401);
  expect(await statusOf(auth.signIn({ username: user.email, password: NEW_PASSWORD }))).toBe(200);
});

test("a refused password is told at its field, and leaves the link unspent", async ({ portal }) => {
  const link = await createPasswordLink(portal.platform, await portal.user(), "reset");
  for (const password of ["seven77", "x".repeat(257), "Password1", "12345678"]) {
    expect(await refusalOf(follow(portal, link, password))).toMatchObject({
      status: 400,
      fields: { password: expect.any(String) },
    });
  }
  expect((await refusalOf(follow(portal, link, NEW_PASSWORD, "another"))).fields).toEqual({
    password_confirmation: "The two passwords differ.",
  });
  expect(await statusOf(follow(portal, link))).toBe(200);
});

test.for([
  ["reset", HOUR],
  ["new-user", 7 * DAY],
] as const)("a %s link lasts its time and no longer", async ([purpose, lifetime], { portal }) => {
  const newLink = async () => createPasswordLink(portal.platform, await portal.user(), purpose);
  const [early, late] = [await newLink(), await newLink()];
  portal.advanceClock(lifetime * 0.95);
  expect(await statusOf(follow(portal, early))).toBe(200);
  portal.advanceClock(lifetime * 0.05);
  expect(await statusOf(follow(portal, late))).toBe(400);
});

test("asking for links is answered and limited alike, whether or not the address has an account", async ({
  portal,
}) => {
  const [{ email }, { auth }] = [await portal.user(), await portal.stranger()];
  for (const address of [email, "nobody@fund.example"]) {
    for (let asked = 1; asked <= 6; asked++)
      expect(await statusOf(auth.requestPasswordReset({ email: address }))).toBe(asked <= 5 ? 200 : 429);
  }
  await portal.runJobs();
  expect(portal.mail.unread.flatMap(({ recipients }) => recipients)).toEqual(Array(5).fill(email));
});

test("a link in a mail comes from PUBLIC_URL, whatever the request says", async ({ startPortal }) => {
  const portal = await startPortal({ PUBLIC_URL: "http://portal.example", TRUST_PROXY: "loopback" });
  const { email } = await portal.user();
  await (
    await portal.stranger({ headers: { "x-forwarded-host": "elsewhere.example" } })
  ).auth.requestPasswordReset({ email });
  expect(await portal.mail.link(email)).toMatch(/^http:\/\/portal\.example\/password\/reset\/[\w-]{43}$/);
});
