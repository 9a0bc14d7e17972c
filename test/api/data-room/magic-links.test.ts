import { expect } from "vitest";

import { guestPagePath } from "#shared/rules/data-room-links.ts";
import { HOUR, MINUTE } from "#shared/rules/dates.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import { type Portal, test } from "#test/support/portal.ts";

const UNKNOWN_EMAIL = "nobody@allocator.example";

/** Invites a guest, and requests its magic link from `browser`. */
async function requestMagicLink(portal: Portal) {
  const { id, email } = await (await makeFund(portal)).invite();
  const browser = await portal.stranger();
  await browser.guests.requestLink({ email });
  return { id, email, browser, token: tokenOf(await portal.mail.link(email)) };
}

test("only one of two concurrent uses of a link succeeds", async ({ portal }) => {
  const { browser, token } = await requestMagicLink(portal);
  const redeemLink = () => statusOf(browser.guests.redeemLink({ token }));

  expect(new Set(await Promise.all([redeemLink(), redeemLink()]))).toEqual(new Set([200, 401]));
});

test("a link expires after 15 minutes", async ({ portal }) => {
  const first = await requestMagicLink(portal);
  const second = await requestMagicLink(portal);

  portal.advanceClock(14 * MINUTE);
  expect(await statusOf(first.browser.guests.redeemLink({ token: first.token }))).toBe(200);
  portal.advanceClock(MINUTE);
  expect(await statusOf(second.browser.guests.redeemLink({ token: second.token }))).toBe(401);
});

test("another browser must send the guest's email, and a wrong one does not consume the link", async ({ portal }) => {
  const { email, token } = await requestMagicLink(portal);
  const { guests } = await portal.stranger();

  expect(await refusalOf(guests.redeemLink({ token }))).toHaveProperty("fields.email");
  expect(await refusalOf(guests.redeemLink({ token, email: UNKNOWN_EMAIL }))).toHaveProperty("fields.email");
  expect(await statusOf(guests.redeemLink({ token, email }))).toBe(200);
});

test("a link's status depends on the browser, and on whether the link was redeemed", async ({ portal }) => {
  const { browser, token } = await requestMagicLink(portal);
  const otherBrowser = await portal.stranger();

  expect(await otherBrowser.guests.getLinkStatus({ token })).toEqual({ status: "requires_email" });
  expect(await browser.guests.getLinkStatus({ token })).toEqual({ status: "valid" });
  await browser.guests.redeemLink({ token });
  expect(await browser.guests.getLinkStatus({ token })).toEqual({ status: "invalid" });
});

test("the session has no guest until a link is redeemed", async ({ portal }) => {
  const { id, email, browser, token } = await requestMagicLink(portal);

  expect(await browser.guests.getSession()).toEqual({ guest: null });
  await browser.guests.redeemLink({ token });
  expect(await browser.guests.getSession()).toEqual({ guest: { id, email } });
});

test("an invite's id is not a token", async ({ portal }) => {
  const { id, email, browser } = await requestMagicLink(portal);

  expect(await statusOf(browser.guests.redeemLink({ token: id, email }))).toBe(401);
});

test("a link requested by invite id goes to the invited email and redirects to the manager", async ({ portal }) => {
  const { fund, invite } = await makeFund(portal);
  const { id, email } = await invite();
  const { guests } = await portal.stranger();

  await guests.requestLink({ id, manager: fund.managerId, email: UNKNOWN_EMAIL });

  const token = tokenOf(await portal.mail.link(email));
  expect(await guests.redeemLink({ token })).toEqual({ redirect: guestPagePath({ managerId: fund.managerId }) });
});

test("a redirect outside the investor portal is refused", async ({ portal }) => {
  const { guests } = await portal.stranger();

  for (const redirect of ["https://elsewhere.example", "//elsewhere.example", "/admin"])
    expect.soft(await statusOf(guests.requestLink({ email: UNKNOWN_EMAIL, redirect })), redirect).toBe(400);
});

test("invited and unknown emails get the same responses, up to and past the rate limit", async ({ portal }) => {
  const { email: invitedEmail } = await (await makeFund(portal)).invite();
  const { guests } = await portal.stranger();

  for (const email of [invitedEmail, UNKNOWN_EMAIL]) {
    const statuses = [];
    for (let attempt = 0; attempt < 6; attempt++) statuses.push(await statusOf(guests.requestLink({ email })));
    expect(statuses).toEqual([200, 200, 200, 200, 200, 429]);
  }
});

test("an unknown email is sent no mail", async ({ portal }) => {
  const { guests } = await portal.stranger();

  await guests.requestLink({ email: UNKNOWN_EMAIL });
  await portal.runJobs();

  expect(portal.mail.unread).toEqual([]);
});

test("signing out invalidates the session on the server", async ({ portal }) => {
  const guest = await (await makeFund(portal)).guest();
  const copiedSession = await portal.stranger({ jar: await guest.jar.clone() });

  await guest.guests.signOut();

  expect(await statusOf(copiedSession.guests.me())).toBe(401);
});

test("polling does not reset the 8-hour idle timeout", async ({ portal }) => {
  const room = await makeFund(portal);
  const idleGuest = await room.guest();
  const activeGuest = await room.guest();

  portal.advanceClock(7 * HOUR);
  await idleGuest.guests.getSession();
  await idleGuest.guests.me();
  await activeGuest.managers.list();
  portal.advanceClock(HOUR + MINUTE);

  expect(await statusOf(idleGuest.guests.me())).toBe(401);
  expect(await statusOf(activeGuest.guests.me())).toBe(200);
});
