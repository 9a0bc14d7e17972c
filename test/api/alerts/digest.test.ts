import { expect } from "vitest";

import { asOptions } from "#shared/rules/entitlement-choices.ts";
import { EVERYTHING } from "#test/support/accounts.ts";
import { ENDOWMENTS, followSearch, runAlertCheck, test } from "#test/support/alerts.ts";
import { statusOf } from "#test/support/caller.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import type { Portal } from "#test/support/portal.ts";
import { pathOf } from "#test/support/user-steps.ts";

const DIGEST_TIME = "2027-03-02T06:00Z";

/** Returns a user with one pending alert, which lists the investor Alder. */
async function createSubscriber(portal: Portal) {
  const user = await portal.clientUser();
  await followSearch(user, {}, { byMail: true });
  await portal.investor({ name: "Alder" });
  await runAlertCheck(portal);
  return user;
}

/** Runs the jobs at `time`, and returns all digests that have been received so far. */
async function collectDigests(portal: Portal, time = DIGEST_TIME) {
  portal.setClock(time);
  await portal.runJobs();
  return portal.mail.unread.filter(({ subject }) => subject?.startsWith("News in"));
}

async function receiveUnsubscribeUrl(portal: Portal) {
  const { user } = await createSubscriber(portal);
  const [digest] = await collectDigests(portal);
  const { alerts } = await portal.signIn(user);
  return {
    url: /Unsubscribe: (\S+)/.exec(digest!.text!)![1]!,
    headers: digest!.headerLines.map(({ line }) => line.replace(/\s+/g, " ")),
    isSubscribed: async () => (await alerts.listFollows()).follows[0]!.byMail,
  };
}

test("one digest combines a day's alerts of the lists that are followed by mail", async ({ portal }) => {
  const user = await createSubscriber(portal);
  await followSearch(user, ENDOWMENTS, { name: "Endowments", byMail: true });
  await followSearch(user, {}, { name: "Bell only" });
  await portal.investor({ name: "Birch", type: "endowment", mandate: "Macro" });
  await runAlertCheck(portal);

  const digests = await collectDigests(portal);
  expect(digests).toMatchObject([{ subject: "News in Endowments and 1 more", recipients: [user.user.email] }]);
  expect(digests[0]!.text).toContain(
    "Prospects\n2 new matches and 1 new mandate\n- Alder: New to the database\n- Birch: New to the database · New mandate",
  );
});

test("no digest is sent before 06:00 UTC", async ({ portal }) => {
  await createSubscriber(portal);
  expect(await collectDigests(portal, "2027-03-02T05:50Z")).toEqual([]);
});

test("an alert is not repeated in the next day's digest", async ({ portal }) => {
  await createSubscriber(portal);
  await collectDigests(portal);
  expect(await collectDigests(portal, "2027-03-03T06:00Z")).toHaveLength(1);
});

test("two processes send one digest", async ({ portal, startPortal }) => {
  await createSubscriber(portal);
  const digests = await Promise.all([portal, await startPortal()].map((process) => collectDigests(process)));
  expect(digests.flat()).toHaveLength(1);
});

test("a digest applies the entitlements at the time of sending", async ({ portal }) => {
  const { user } = await createSubscriber(portal);
  const entitlements = asOptions({ ...EVERYTHING, northAmericanCountries: [] });
  await (await portal.admin()).clients.setEntitlements({ clientId: user.clientId, entitlements });
  expect(await collectDigests(portal)).toEqual([]);
});

test("a suspended user gets no digest", async ({ portal }) => {
  const { user } = await createSubscriber(portal);
  await (await portal.admin()).clients.updateUser({ ...pathOf(user), suspend: true });
  expect(await collectDigests(portal)).toEqual([]);
});

test("following by mail is refused without SMTP_URL", async ({ startPortal }) => {
  const user = await (await startPortal({ SMTP_URL: undefined })).clientUser();
  expect(await statusOf(followSearch(user, {}, { byMail: true }))).toBe(409);
});

test("a digest has the RFC 8058 headers", async ({ portal }) => {
  const { url, headers } = await receiveUnsubscribeUrl(portal);
  expect(headers).toContain(`List-Unsubscribe: <${url}>`);
  expect(headers).toContain("List-Unsubscribe-Post: List-Unsubscribe=One-Click");
});

test.for([FormData, URLSearchParams])(
  "a one-click POST of $name unsubscribes without cookies",
  async (Body, { portal }) => {
    const { url, isSubscribed } = await receiveUnsubscribeUrl(portal);
    const body = new Body();
    body.set("List-Unsubscribe", "One-Click");
    expect((await fetch(url, { method: "POST", body, redirect: "error" })).status).toBe(200);
    expect(await isSubscribed()).toBe(false);
  },
);

test("a GET of the unsubscribe URL does not unsubscribe", async ({ portal }) => {
  const { url, isSubscribed } = await receiveUnsubscribeUrl(portal);
  await (await fetch(url)).text();
  expect(await isSubscribed()).toBe(true);
});

test("a token is refused with another user's id", async ({ portal }) => {
  const { url } = await receiveUnsubscribeUrl(portal);
  const { id } = await portal.user();
  const { alerts } = await portal.stranger();
  expect(await statusOf(alerts.unsubscribe({ token: id + tokenOf(url).slice(id.length) }))).toBe(400);
});
