import { assert, expect } from "vitest";

import { DAY } from "#shared/rules/dates.ts";
import { statusOf } from "#test/support/caller.ts";
import { openMailbox } from "#test/support/mailbox.ts";
import { test } from "#test/support/portal.ts";
import { followPasswordLink, pathOf } from "#test/support/user-steps.ts";

const ANN = { name: "Ann", email: "ann@alder.example" };

test("a new user starts with discovery only, and with a link that lasts a week and can be sent again", async ({
  portal,
}) => {
  const { id: clientId } = await portal.client();
  const added = await (await portal.admin()).clients.addUser({ clientId, name: "Ann", email: " Ann@Alder.example " });
  expect(added.welcome).toEqual({ delivery: "mailed" });

  portal.advanceClock(7 * DAY);
  expect(await statusOf(followPasswordLink(portal, await portal.mail.link(ANN.email)))).toBe(400);
  const { clients } = await portal.admin();
  expect((await clients.users({ clientId })).users).toMatchObject([
    { ...ANN, isActive: false, canViewDiscovery: true, canViewDap: false, permitted: false, profileLimit: 0, role: 0 },
  ]);

  await clients.resendWelcome({ clientId, userId: added.uuid });
  portal.advanceClock(6 * DAY);
  expect(await statusOf(followPasswordLink(portal, await portal.mail.link(ANN.email)))).toBe(200);
});

test("mending a new user's address voids the first link and mails another", async ({ portal }) => {
  const [{ clients }, { id: clientId }] = [await portal.admin(), await portal.client()];
  const { uuid: userId } = await clients.addUser({ clientId, name: "Ann", email: "typo@alder.example" });
  await clients.updateUser({ clientId, userId, ...ANN });
  expect(await statusOf(followPasswordLink(portal, await portal.mail.link("typo@alder.example")))).toBe(400);
  expect(await statusOf(followPasswordLink(portal, await portal.mail.link(ANN.email)))).toBe(200);
});

test("with no mail the admin is given the link, but never one to an account in use", async ({ startPortal }) => {
  const portal = await startPortal({ SMTP_URL: undefined });
  const [{ clients }, member] = [await portal.admin(), await portal.user()];
  const { welcome } = await clients.addUser({ clientId: member.clientId, ...ANN });
  assert(welcome.delivery === "by-hand");
  expect(await statusOf(followPasswordLink(portal, welcome.link))).toBe(200);
  expect(await statusOf(clients.resendWelcome(pathOf(member)))).toBe(409);
});

test("a mail failure keeps the user, and is told", async ({ portal, startPortal }) => {
  const [{ jar }, { id: clientId }] = [await portal.admin(), await portal.client()];
  const mailServer = await openMailbox();
  const cutOff = await startPortal({ SMTP_URL: mailServer.url, LOG_LEVEL: "silent" });
  await mailServer.close();

  const { clients } = await cutOff.stranger({ jar });
  expect((await clients.addUser({ clientId, ...ANN })).welcome).toEqual({ delivery: "failed" });
  expect((await clients.users({ clientId })).users).toMatchObject([ANN]);
});
