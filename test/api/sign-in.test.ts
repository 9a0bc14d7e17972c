import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { createPasswordLink } from "#server/features/auth/public.ts";
import { credentials, signIns } from "#server/features/auth/tables.ts";
import { HOUR, MINUTE } from "#shared/rules/dates.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** A browser at the code step of a user whose client asks for codes. */
async function atCodeStep(portal: Portal) {
  const user = await portal.user({ client: await portal.client({ requiresCode: true }) });
  const browser = await portal.stranger();
  const enter = (mfa?: string) => browser.auth.signIn({ username: user.email, password: PASSWORD, mfa });
  const newCode = () => enter().then(() => portal.mail.code(user.email));
  const miss = (times: number) => Promise.all(Array.from({ length: times }, () => refusalOf(enter("wrong"))));
  return { user, browser, enter, newCode, miss };
}

test("an address matches without regard to case or surrounding spaces", async ({ portal }) => {
  const { id } = await portal.user({ email: "ana@fund.example" });
  const browser = await portal.stranger();
  await browser.auth.signIn({ username: " Ana@FUND.example ", password: PASSWORD });
  expect(await browser.account.me()).toMatchObject({
    id,
    uuid: id,
    role: 0,
    canViewDiscovery: true,
    canViewDap: false,
  });
});

test("an unknown address, a wrong password and a suspended account look alike until the password is right", async ({
  portal,
}) => {
  const [active, suspended] = [await portal.user(), await portal.user({ isSuspended: true })];
  const { auth } = await portal.stranger();
  const unknown = await refusalOf(auth.signIn({ username: "nobody@fund.example", password: "guess" }));
  expect(unknown.status).toBe(401);
  for (const { email } of [active, suspended])
    expect(await refusalOf(auth.signIn({ username: email, password: "guess" }))).toEqual(unknown);
  expect(await refusalOf(auth.signIn({ username: suspended.email, password: PASSWORD }))).toMatchObject({
    status: 401,
    suspend: true,
  });
});

test("a code signs in once, and the password alone does not", async ({ portal }) => {
  const { browser, enter, newCode } = await atCodeStep(portal);
  const code = await newCode();
  expect(await statusOf(browser.account.me())).toBe(401);
  expect((await Promise.all([statusOf(enter(code)), statusOf(enter(code))])).toSorted((a, b) => a - b)).toEqual([
    200, 401,
  ]);
  expect(await statusOf(browser.account.me())).toBe(200);
});

test("a code is void after ten minutes, a newer code, or five tries", async ({ portal }) => {
  const { enter, newCode, miss } = await atCodeStep(portal);
  const late = await newCode();
  portal.advanceClock(10 * MINUTE);
  expect(await refusalOf(enter(late))).toMatchObject({ status: 401, mfaError: true });

  const [replaced, latest] = [await newCode(), await newCode()];
  expect(await statusOf(enter(replaced === latest ? "wrong" : replaced))).toBe(401);
  await miss(4);
  expect(await statusOf(enter(latest))).toBe(401);
  expect(await statusOf(enter(await newCode()))).toBe(200);
});

test("ten misses in a row stop sign-in until the password is reset", async ({ portal }) => {
  const { user, browser, enter, newCode, miss } = await atCodeStep(portal);
  await newCode().then(() => miss(4));
  await newCode().then(() => miss(4));
  const code = await newCode();
  await miss(2);
  expect((await refusalOf(enter(code))).error).toMatch(/Reset your password/);
  expect(await statusOf(enter())).toBe(401);

  const token = tokenOf(await createPasswordLink(portal.platform, user, "reset"));
  await browser.auth.resetPassword({ token, password: PASSWORD, password_confirmation: PASSWORD });
  expect(await statusOf(enter(await newCode()))).toBe(200);
});

test("an account gets five codes in fifteen minutes, whatever links a stranger asks for", async ({ portal }) => {
  const { user, browser, enter, newCode } = await atCodeStep(portal);
  for (let sent = 0; sent < 5; sent++) await browser.auth.requestPasswordReset({ email: user.email }).then(newCode);
  expect(await statusOf(enter())).toBe(429);
  portal.advanceClock(15 * MINUTE);
  expect(await enter()).toEqual({ mfa: true });
});

test("a stranger's failures are cut off, and lock out neither the user nor its office", async ({ startPortal }) => {
  const portal = await startPortal({ TRUST_PROXY: "loopback" });
  const [knownBrowser, colleague] = [await portal.clientUser(), await portal.user()];
  const right = { username: knownBrowser.user.email, password: PASSWORD };
  const stranger = await portal.stranger();
  const guesses = await Promise.all(
    Array.from({ length: 12 }, () => statusOf(stranger.auth.signIn({ ...right, password: "guess" }))),
  );
  expect(guesses.filter((status) => status === 401)).toHaveLength(10);
  expect(await statusOf(stranger.auth.signIn(right))).toBe(429);

  const elsewhere = await portal.stranger({ headers: { "x-forwarded-for": "192.0.2.7" } });
  expect(await statusOf(knownBrowser.auth.signIn(right))).toBe(200);
  expect(await statusOf(elsewhere.auth.signIn(right))).toBe(200);
  expect(await statusOf(portal.signIn(colleague))).toBe(200);
});

test("a sign-in lapses after eight idle hours, and the poll is not activity", async ({ portal }) => {
  const [idle, busy] = [await portal.clientUser(), await portal.clientUser()];
  portal.advanceClock(7 * HOUR);
  expect(await idle.auth.session()).toEqual({ user: { id: idle.user.id } });
  await busy.account.me();
  portal.advanceClock(HOUR);
  expect([await statusOf(idle.account.me()), await statusOf(busy.account.me())]).toEqual([401, 200]);
});

test("a sign-in lasts seven days at most, and is then cleared away", async ({ portal }) => {
  const { account } = await portal.clientUser();
  for (let hours = 7; hours <= 7 * 24; hours += 7) {
    portal.advanceClock(7 * HOUR);
    expect(await statusOf(account.me())).toBe(hours < 7 * 24 ? 200 : 401);
  }
  await portal.runJobs();
  portal.advanceClock(HOUR);
  await portal.runJobs();
  expect(await portal.db.$count(signIns)).toBe(0);
});

test("a sign-in and its anti-forgery token hold in another process, until it signs out", async ({
  portal,
  startPortal,
}) => {
  const caller = await portal.clientUser();
  const { csrfToken } = await caller.system.config();
  const copy = await (await startPortal()).stranger({ jar: await caller.jar.clone() });
  expect(
    (await copy.fetch("/api/auth/logout", { method: "POST", headers: { "x-csrf-token": csrfToken } })).status,
  ).toBe(200);
  expect(await statusOf(caller.account.me())).toBe(401);
});

test("the database holds neither password nor cookie", async ({ portal }) => {
  const { jar } = await portal.admin();
  const stored = JSON.stringify([await portal.db.select().from(credentials), await portal.db.select().from(signIns)]);
  expect(stored).toContain("$argon2id$");
  for (const secret of [PASSWORD, ...(await jar.getCookies(portal.url)).map(({ value }) => value)])
    expect(stored).not.toContain(secret);
});

test("the server records signing in and out, and a caller's own claims add nothing", async ({ portal }) => {
  const [caller, other] = [await portal.clientUser(), await portal.user()];
  await caller.activity.track({ userId: caller.user.id, activityType: "LOGIN" });
  expect(await statusOf(caller.activity.track({ userId: other.id, activityType: "LOGIN" }))).toBe(404);
  await caller.auth.signOut();
  expect(await portal.db.select().from(activity).orderBy(activity.id)).toMatchObject([
    { type: "LOGIN" },
    { type: "LOGOUT" },
  ]);
});

test("with no mail set up nobody gets the code step, and a reset says why it cannot be sent", async ({
  startPortal,
}) => {
  const portal = await startPortal({ SMTP_URL: "" });
  const { email } = await portal.user({ client: await portal.provider() });
  const { auth } = await portal.stranger();
  expect(await auth.signIn({ username: email, password: PASSWORD })).toMatchObject({ email, mfa: false });
  expect((await refusalOf(auth.requestPasswordReset({ email }))).error).toMatch(/cannot send email/);
});

test("a mail server that is down is told as such", async ({ startPortal }) => {
  const portal = await startPortal({ LOG_LEVEL: "silent" });
  const { enter } = await atCodeStep(portal);
  await portal.mail.close();
  expect(await refusalOf(enter())).toMatchObject({
    status: 503,
    error: expect.stringContaining("email could not be sent"),
  });
});
