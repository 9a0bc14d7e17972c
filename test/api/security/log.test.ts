import { sql } from "drizzle-orm";
import { expect, onTestFinished, vi } from "vitest";

import { startMailServer } from "#dev/mail-server.ts";
import { withoutSecrets } from "#server/platform/log.ts";
import { newToken } from "#server/platform/secrets.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import { test as base } from "#test/support/portal.ts";

const DEBUG = { LOG_LEVEL: "debug" };

const test = base.extend<{ logLines: string[] }>({
  logLines: async ({}, use) => {
    const lines: string[] = [];
    const spy = vi.spyOn(process.stderr, "write").mockImplementation((line) => lines.push(String(line)) > 0);
    await use(lines);
    spy.mockRestore();
  },
});

/** A request is logged after its response is sent, so this polls. */
const expectLogEntry = (logLines: string[], fields: object) =>
  expect.poll(() => logLines.map((line) => JSON.parse(line) as object)).toContainEqual(expect.objectContaining(fields));

test("a password reset and a sign-in log no password, code, token or cookie", async ({ logLines, startPortal }) => {
  const portal = await startPortal(DEBUG);
  const { email } = await portal.user({ client: await portal.provider() });
  const { auth, jar, fetch } = await portal.stranger();
  await auth.requestPasswordReset({ email });
  const token = tokenOf(await portal.mail.link(email));
  await fetch(`/password/reset/${token}`);
  await auth.resetPassword({ token, password: PASSWORD, password_confirmation: PASSWORD });
  await auth.signIn({ username: email, password: PASSWORD });
  const code = await portal.mail.code(email);
  await auth.signIn({ username: email, password: PASSWORD, mfa: code });

  await expectLogEntry(logLines, { msg: "signed in" });
  const cookies = (await jar.getCookies(portal.url)).map(({ value }) => value);
  for (const secret of [PASSWORD, `"${code}"`, token, email, portal.platform.secretKey, ...cookies])
    expect(logLines.join("")).not.toContain(secret);
});

test("a guest's sign-in logs no token", async ({ logLines, startPortal }) => {
  const portal = await startPortal(DEBUG);
  const { id, email } = await (await makeFund(portal)).invite();
  const { guests, fetch } = await portal.stranger();
  await guests.requestLink({ email });
  const token = tokenOf(await portal.mail.link(email));
  await fetch(`/investors/signin/${token}`);
  await guests.redeemLink({ token });

  await expectLogEntry(logLines, { call: "guests.redeemLink", accountId: id });
  expect(logLines.join("")).not.toContain(token);
});

test("a token that a page quotes in an error report is redacted", async ({ logLines, portal }) => {
  const { system } = await portal.stranger();
  await system.report({ kind: "error", route: "/", message: `Failed at /password/reset/${newToken()}` });
  await expectLogEntry(logLines, { err: "Error: Failed at /password/reset/[redacted]\n" });
});

test("a token that the SMTP server quotes in a rejection is redacted", async ({ logLines, startPortal }) => {
  const smtp = await startMailServer(() => undefined, {
    onRcptTo: (_address, _session, done) => done(new Error(`Blocked link /password/reset/${newToken()}`)),
  });
  onTestFinished(smtp.close);
  const portal = await startPortal({ SMTP_URL: smtp.url });
  const { auth } = await portal.stranger();
  await auth.requestPasswordReset(await portal.user());
  await expectLogEntry(logLines, { err: expect.stringContaining("Blocked link /password/reset/[redacted]") });
});

test("a failed query that is logged with no message loses its parameters", async ({ logLines, portal }) => {
  const { db, log } = portal.platform;
  await db.execute(sql`select 1 / 0, ${"confidential"}::text`).catch((error: unknown) => log.error(error));
  await expectLogEntry(logLines, { err: expect.stringContaining("division by zero") });
  expect(logLines.join("")).not.toContain("confidential");
});

test("a token in a log message is redacted", async ({ logLines, portal }) => {
  portal.platform.log.error(`Reply was already sent in /password/reset/${newToken()}`);
  await expectLogEntry(logLines, { msg: "Reply was already sent in /password/reset/[redacted]" });
});

test("the password of a URL in an error is redacted", () => {
  const error = withoutSecrets(new Error("Cannot reach postgres://portal:p@ss@db.example/portal"));
  expect(error.message).toBe("Cannot reach postgres://portal:[redacted]@db.example/portal");
});

test("a failed sign-in is logged with its account and address", async ({ logLines, startPortal }) => {
  const portal = await startPortal({ LOG_LEVEL: "info" });
  const { id, email } = await portal.user();
  await statusOf((await portal.stranger()).auth.signIn({ username: email, password: "wrong" }));
  await expectLogEntry(logLines, { call: "auth.signIn", status: 401, accountId: id, ip: "127.0.0.1" });
});

test("a denied call is logged with its user", async ({ logLines, startPortal }) => {
  const { clients, user } = await (await startPortal({ LOG_LEVEL: "info" })).clientUser();
  await statusOf(clients.list());
  await expectLogEntry(logLines, { call: "clients.list", status: 403, accountId: user.id });
});

test("a request without a CSRF token is logged", async ({ logLines, startPortal }) => {
  const { url } = await startPortal({ LOG_LEVEL: "info" });
  await fetch(`${url}/api/auth/logout`, { method: "POST" });
  await expectLogEntry(logLines, { method: "POST", status: 403 });
});
