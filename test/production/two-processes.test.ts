import { countBy, delay, range } from "es-toolkit";
import { expect } from "vitest";

import { openDatabase } from "#server/platform/database/open.ts";
import { jobs } from "#server/platform/jobs/tables.ts";
import { createPlatform, type Platform } from "#server/platform/platform.ts";
import { readSettings } from "#server/platform/settings.ts";
import { DAY, MINUTE } from "#shared/rules/dates.ts";
import { accountMakers } from "#test/support/accounts.ts";
import { createFundFolder, downloadText } from "#test/support/blobs.ts";
import { pauseAtInvestor, setBreakpoint } from "#test/support/breakpoint.ts";
import { type Caller, openCaller, statusOf } from "#test/support/caller.ts";
import { upload } from "#test/support/data-room.ts";
import type { Installation } from "#test/support/installation.ts";
import { investorMakers } from "#test/support/investors.ts";
import { freePort } from "#test/support/processes.ts";
import { test as base } from "#test/support/production.ts";
import { createInvestorsCsv } from "#test/support/seed-installation.ts";
import { uploadImport } from "#test/support/wizard.ts";

const RESEARCH_EMAIL = "research@provider.example";

/** Starts two servers at once on an empty database. They share PostgreSQL and the bucket, but no directory. */
async function startServers(installation: Installation, bucketEnv: NodeJS.ProcessEnv) {
  const firstEnv = { ...bucketEnv, RESEARCH_EMAIL, PUBLIC_URL: installation.url };
  const secondEnv = { ...firstEnv, PORT: String(await freePort()), DATA_DIR: installation.folder };
  const startSecond = () => installation.serve(secondEnv);
  const [first, second] = await Promise.all([installation.serve(firstEnv), startSecond()]);
  /** The same browser as `caller`, with its requests routed to the second server. */
  const routeToSecond = ({ jar }: Pick<Caller, "jar">) => openCaller(`http://127.0.0.1:${secondEnv.PORT}`, { jar });
  return { first, second, startSecond, routeToSecond };
}

interface Fixtures {
  installation: Installation;
  servers: Awaited<ReturnType<typeof startServers>>;
  /** For seeding only: it runs no jobs and serves no requests. */
  platform: Platform;
  /** Its callers use the first server. */
  accounts: ReturnType<typeof accountMakers>;
}

const test = base.extend<Fixtures>({
  installation: async ({ createInstallation, postgresUrl }, use) => use(await createInstallation(postgresUrl)),
  servers: async ({ installation, bucketEnv }, use) => use(await startServers(installation, bucketEnv)),
  platform: async ({ installation, servers: _servers }, use) => {
    const settings = readSettings(installation.env);
    const { db, close } = await openDatabase(settings);
    await use(await createPlatform(settings, db));
    await close();
  },
  accounts: ({ platform, installation }, use) => use(accountMakers(platform, installation.url, installation.mail)),
});

const countStatuses = async (calls: Promise<unknown>[]) => countBy(await Promise.all(calls.map(statusOf)), String);

test("two servers that migrate an empty database together both become healthy", async ({ servers, accounts }) => {
  const onFirst = await accounts.stranger();
  const onSecond = await servers.routeToSecond(onFirst);
  expect([await onFirst.system.health(), await onSecond.system.health()]).toEqual([{ status: "ok" }, { status: "ok" }]);
});

test("a sign-in on one server is valid on the other", async ({ servers, accounts }) => {
  const onFirst = await accounts.clientUser();
  const onSecond = await servers.routeToSecond(onFirst);
  expect(await onSecond.account.me()).toMatchObject({ email: onFirst.user.email });
});

test("a sign-out on one server revokes the cookie on the other", async ({ servers, accounts }) => {
  const onFirst = await accounts.clientUser();
  const onSecond = await servers.routeToSecond({ jar: await onFirst.jar.clone() });
  await onSecond.account.me();
  await onFirst.auth.signOut();
  expect(await statusOf(onSecond.account.me())).toBe(401);
});

/** A daily limit resets at 00:00 UTC, and a test cannot set the clock of a child process. */
async function waitIfNearMidnight(): Promise<void> {
  const msUntilMidnight = DAY - (Date.now() % DAY);
  if (msUntilMidnight < MINUTE) await delay(MINUTE);
}

test("concurrent visits on both servers share one limit", async ({ servers, accounts, platform }) => {
  const investors = await investorMakers(platform).investors(range(12).map(() => ({})));
  const admin = await accounts.admin();
  await admin.usage.saveConfigs({
    lowDailyProfileVisitCount: 3,
    lowMonthlyProfileVisitCount: 0,
    highDailyProfileVisitCount: 6,
    highMonthlyProfileVisitCount: 0,
  });
  const onFirst = await accounts.clientUser({ profileLimit: 1 });
  const onSecond = await servers.routeToSecond(onFirst);
  await waitIfNearMidnight();

  const visits = investors.map(({ id }, index) => (index % 2 ? onFirst : onSecond).profiles.get({ uuid: id }));
  expect(await countStatuses(visits)).toEqual({ 200: 3, 429: 9 });
});

test("concurrent requests on both servers share one rate limit", async ({ servers, accounts }) => {
  const { email } = await accounts.user();
  const onFirst = await accounts.stranger();
  const onSecond = await servers.routeToSecond(onFirst);

  const requests = range(12).map((index) => (index % 2 ? onFirst : onSecond).auth.requestPasswordReset({ email }));
  expect(await countStatuses(requests)).toEqual({ 200: 5, 429: 7 });
});

test("an import on one server is in the other's next search", async ({ servers, accounts }) => {
  const onFirst = await accounts.admin();
  const onSecond = await servers.routeToSecond(onFirst);
  const draft = await uploadImport(onFirst, createInvestorsCsv(150));
  await draft.check();
  await draft.start();
  expect(await onSecond.search.investors({})).toMatchObject({ total: 150 });
});

test("a document uploaded to one server downloads from the other", async ({ servers, accounts }) => {
  const onFirst = await accounts.clientUser({ canViewDataRoom: true });
  const document = await upload(onFirst, await createFundFolder(onFirst), "Letter.txt", "Dear investor");
  expect(await downloadText(await servers.routeToSecond(onFirst), document)).toBe("Dear investor");
});

test("each queued mail is sent once", async ({ servers, accounts, platform, installation }) => {
  const { id: uuid } = await investorMakers(platform).investor();
  const onFirst = await accounts.clientUser();
  const onSecond = await servers.routeToSecond(onFirst);
  await Promise.all(
    range(10).map((index) =>
      (index % 2 ? onFirst : onSecond).requests.feedback({ uuid, content: `Feedback ${index}` }),
    ),
  );

  const listQueuedJobs = () => platform.db.select({ name: jobs.name }).from(jobs);
  await expect.poll(listQueuedJobs).not.toContainEqual({ name: "mail-request" });
  expect(installation.mail.unread).toHaveLength(10);
});

test("the import of a killed server is completed by the other", async ({ servers, accounts, installation }) => {
  const onFirst = await accounts.admin();
  const draft = await uploadImport(onFirst, createInvestorsCsv(300));
  await draft.check();
  // With the second server stopped, the first is certain to lease the job.
  await servers.second.stop();
  const killAtBreakpoint = await setBreakpoint(installation, pauseAtInvestor("Bank 150"));
  await onFirst.imports.start({ id: draft.id });
  await killAtBreakpoint(servers.first);

  await servers.startSecond();
  const onSecond = await servers.routeToSecond(onFirst);
  await expect
    .poll(() => onSecond.imports.get({ id: draft.id }))
    .toMatchObject({ created: 300, updated: 0, unchanged: 0 });
});
