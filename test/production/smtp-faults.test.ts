import { describe, expect, onTestFinished } from "vitest";

import { startMailServer } from "#dev/mail-server.ts";
import { HOUR } from "#shared/rules/dates.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf } from "#test/support/caller.ts";
import { startFaultProxy } from "#test/support/fault-proxy.ts";
import { type Mailbox, openMailbox } from "#test/support/mailbox.ts";
import { type Portal, test as base } from "#test/support/portal.ts";

const SETTINGS = { RESEARCH_EMAIL: "research@provider.example", LOG_LEVEL: "silent" };

const test = base.extend<{ mailbox: Mailbox; proxy: Awaited<ReturnType<typeof startFaultProxy>>; portal: Portal }>({
  mailbox: async ({}, use) => {
    const mailbox = await openMailbox();
    await use(mailbox);
    await mailbox.close();
  },
  proxy: async ({ mailbox }, use) => use(await startFaultProxy(mailbox.url)),
  portal: async ({ startPortal, proxy }, use) => use(await startPortal({ ...SETTINGS, SMTP_URL: proxy.url })),
});

/** Returns a function that submits the password of a user who needs a mailed code. */
async function prepareCodeRequest(portal: Portal) {
  const { email } = await portal.user({ client: await portal.client({ requiresCode: true }) });
  const { auth } = await portal.stranger();
  return () => auth.signIn({ username: email, password: PASSWORD });
}

async function runJobsHourly(portal: Portal, hourCount: number) {
  for (let hour = 0; hour < hourCount; hour++) {
    await portal.runJobs();
    portal.advanceClock(HOUR);
  }
}

describe.for(["reset", "hang"] as const)("while SMTP connections %s", (mode) => {
  test("a sign-in that needs a code gets a 503 that names the email", async ({ portal, proxy }) => {
    const requestCode = await prepareCodeRequest(portal);
    proxy.setMode(mode);
    expect(await refusalOf(requestCode())).toEqual({
      status: 503,
      error: expect.stringContaining("email could not be sent"),
    });
  });

  test("the health call reports mail as failing", async ({ portal, proxy }) => {
    const { system } = await portal.stranger();
    proxy.setMode(mode);
    expect(await system.health()).toEqual({ status: "degraded", failing: ["mail"] });
  });
});

test("codes that could not be sent do not count towards the rate limit", async ({ portal, proxy }) => {
  const requestCode = await prepareCodeRequest(portal);
  proxy.setMode("reset");
  for (let attempt = 0; attempt < 5; attempt++) await refusalOf(requestCode());

  proxy.setMode("forward");
  expect(await requestCode()).toEqual({ mfa: true });
});

test("a queued mail is delivered once after an outage of two days", async ({ portal, proxy, mailbox }) => {
  const { requests } = await portal.clientUser();
  proxy.setMode("reset");
  await requests.upgrade();
  await runJobsHourly(portal, 48);

  proxy.setMode("forward");
  await runJobsHourly(portal, 3);
  expect(mailbox.unread).toMatchObject([{ recipients: [SETTINGS.RESEARCH_EMAIL] }]);
});

test.for([
  { outcome: "is dropped after 10 attempts", responseCode: 550, reply: "5.1.1 No such user", expectedCount: 10 },
  { outcome: "stays queued", responseCode: 554, reply: "5.7.1 Relay access denied", expectedCount: 12 },
  { outcome: "stays queued", responseCode: 530, reply: "Authentication required", expectedCount: 12 },
])("a mail whose RCPT TO gets $reply $outcome", async ({ responseCode, reply, expectedCount }, { startPortal }) => {
  let attemptCount = 0;
  const mailServer = await startMailServer(() => undefined, {
    onRcptTo(_address, _session, callback) {
      attemptCount++;
      callback(Object.assign(new Error(reply), { responseCode }));
    },
  });
  onTestFinished(mailServer.close);
  const portal = await startPortal({ ...SETTINGS, SMTP_URL: mailServer.url });
  const { requests } = await portal.clientUser();
  await requests.upgrade();

  await runJobsHourly(portal, 12);
  expect(attemptCount).toBe(expectedCount);
});
