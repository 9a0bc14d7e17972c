import { expect } from "vitest";

import { HOUR } from "#shared/rules/dates.ts";
import { statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const RESEARCH_EMAIL = "research@provider.example";

test("feedback and the five requests are queued, and mailed to research", async ({ startPortal }) => {
  const portal = await startPortal({ RESEARCH_EMAIL });
  const { id: uuid } = await portal.investor({ name: "Alder" });
  const client = await portal.client({ name: "Acme" });
  const { requests, user } = await portal.clientUser({ client, isPermitted: true });
  await requests.feedback({ uuid, topic: "Contacts", content: "Dana <b>left</b>" });
  await requests.update({ uuid, content: "They moved" });
  await requests.deepDive({ uuid });
  await requests.targetList({ uuid, content: "More like these" });
  await requests.subscription({ uuid, assetClass: "private_debt" });
  await requests.upgrade();
  await portal.runJobs();

  expect(portal.mail.unread.flatMap(({ subject }) => subject ?? []).sort()).toEqual([
    "Account upgrade: Acme",
    "Deep dive: Alder",
    "Feedback: Alder",
    "Profile update: Alder",
    "Subscription: Alder",
    "Target list: Alder",
  ]);
  const mail = await portal.mail.take(RESEARCH_EMAIL, /Topic: Contacts/);
  expect(mail).toMatchObject({ replyTo: { text: user.email }, html: expect.stringContaining("&lt;b&gt;left") });
  expect(await (await portal.staff()).requests.list({ kind: "subscription" })).toMatchObject({
    requests: [{ state: "new", topic: "Private Debt", owner: null, investor: { name: "Alder" } }],
  });
});

test("an update or a target list needs a permitted user, and any text must say something", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const { requests } = await portal.clientUser();
  const calls = [
    requests.update({ uuid, content: "Please" }),
    requests.targetList({ uuid, content: "Please" }),
    requests.feedback({ uuid, content: " " }),
    requests.deepDive({ uuid }),
  ];
  expect(await Promise.all(calls.map(statusOf))).toEqual([403, 403, 400, 200]);
});

test("a request outlives a mail failure, and is mailed later", async ({ startPortal }) => {
  const broken = await startPortal({ RESEARCH_EMAIL, LOG_LEVEL: "silent" });
  const asker = await broken.clientUser();
  await broken.mail.close();
  await asker.requests.upgrade();
  await broken.runJobs();
  await broken.stop();

  const mended = await startPortal({ RESEARCH_EMAIL });
  mended.advanceClock(HOUR);
  await mended.runJobs();
  expect((await mended.mail.take(RESEARCH_EMAIL)).text).toContain(asker.user.email);
});

test("a user may send thirty requests in an hour", async ({ portal }) => {
  const { requests } = await portal.clientUser();
  for (let sent = 0; sent < 30; sent++) await requests.upgrade();
  expect(await statusOf(requests.upgrade())).toBe(429);
  portal.advanceClock(HOUR);
  expect(await statusOf(requests.upgrade())).toBe(200);
});
