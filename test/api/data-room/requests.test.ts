import { expect } from "vitest";

import { invitePath } from "#shared/rules/data-room-links.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";

async function listOpenRequests({ guestRequests, user }: SignedIn) {
  return (await guestRequests.inbox({ managerId: user.clientId })).requests;
}

async function answerLatestRequest(manager: SignedIn, status: "approved" | "declined") {
  const [request] = await listOpenRequests(manager);
  await manager.guestRequests.answer({ managerId: manager.user.clientId, requestId: request!.id, status });
}

/** A listed fund, and a guest that only another client has invited. */
async function makeListedFund(portal: Portal) {
  const { manager, fund } = await makeFund(portal);
  await manager.documents.setFundSettings({ ...fund, isListed: true });
  return { manager, fund, guest: await (await makeFund(portal)).guest() };
}

/** A guest with an open request for `lockedFolder`. */
async function makeFolderRequest(portal: Portal) {
  const { manager, fund, otherFolder: lockedFolder, ...room } = await makeFund(portal);
  const guest = await room.guest();
  await guest.guestRequests.requestFolder(lockedFolder);
  return { manager, fund, lockedFolder, guest };
}

test("an uninvited guest sees only the names of a manager's listed funds", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);
  await manager.funds.describe({ ...fund, description: "For invitees" });
  await makeFund(portal, { manager, name: "Unlisted" });

  expect((await guest.fundAccess.listFunds(fund)).funds).toEqual([
    { id: fund.fundId, label: "Macro Fund", description: "", index: 0, needsPermission: true, requested: false },
  ]);
});

test("a guest sees only the managers that invited it or list a fund", async ({ portal }) => {
  const { fund, guest } = await makeListedFund(portal);
  await makeFund(portal);

  expect((await guest.managers.list()).managers).toMatchObject([
    { needsPermission: false },
    { id: fund.managerId, needsPermission: true },
  ]);
});

test("an uninvited guest's request carries its own name, not another client's", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);

  await guest.guestRequests.requestFund({ ...fund, name: "Ann" });

  expect(await listOpenRequests(manager)).toMatchObject([{ action: "Fund", guest: { name: "Ann", organisation: "" } }]);
});

test("approving a manager request grants the manager and none of its funds", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);
  await guest.guestRequests.requestManager(fund);

  await answerLatestRequest(manager, "approved");

  expect((await guest.managers.get(fund)).fundManager.needsPermission).toBe(false);
  expect(await statusOf(guest.fundAccess.getFund(fund))).toBe(404);
});

test("approving a fund request grants the fund and none of its folders", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);
  await guest.guestRequests.requestFund(fund);

  await answerLatestRequest(manager, "approved");

  const { folders } = await guest.fundAccess.getFund(fund);
  expect(folders.map(({ needsPermission }) => needsPermission)).toEqual([true, true, true, true]);
});

test("approving a folder request grants the folder and mails a link to it", async ({ portal }) => {
  const { manager, lockedFolder, guest } = await makeFolderRequest(portal);

  await answerLatestRequest(manager, "approved");

  expect(await statusOf(guest.documents.list(lockedFolder))).toBe(200);
  expect(await portal.mail.link(guest.email)).toBe(portal.url + invitePath(guest.id, lockedFolder));
});

test("a declined folder stays locked and can be requested again", async ({ portal }) => {
  const { manager, fund, guest } = await makeFolderRequest(portal);

  await answerLatestRequest(manager, "declined");

  expect((await guest.fundAccess.getFund(fund)).folders[1]).toMatchObject({ needsPermission: true, requested: false });
});

test("the mail for a declined request has no Reply-To", async ({ portal }) => {
  const { manager, guest } = await makeFolderRequest(portal);

  await answerLatestRequest(manager, "declined");

  const mail = await portal.mail.take(guest.email, /has declined your request for access to Performance/);
  expect(mail.replyTo).toBeUndefined();
});

test("a revoked guest's folder request cannot be approved", async ({ portal }) => {
  const { manager, fund, guest } = await makeFolderRequest(portal);

  await manager.fundAccess.revoke({ ...fund, guestId: guest.id });

  expect(await statusOf(answerLatestRequest(manager, "approved"))).toBe(409);
});

test("concurrent duplicates of a request are stored once", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);

  await Promise.all([guest.guestRequests.requestFund(fund), guest.guestRequests.requestFund(fund)]);

  expect(await listOpenRequests(manager)).toHaveLength(1);
});

test("of two conflicting answers to a request, one is refused", async ({ portal }) => {
  const { manager, fund } = await makeFolderRequest(portal);
  const [request] = await listOpenRequests(manager);
  const path = { ...fund, requestId: request!.id };

  const statuses = await Promise.all([
    statusOf(manager.guestRequests.answer({ ...path, status: "approved" })),
    statusOf(manager.guestRequests.answer({ ...path, status: "declined" })),
  ]);

  expect(new Set(statuses)).toEqual(new Set([200, 409]));
});

test("a request notifies only the client's data-room users", async ({ portal }) => {
  const { manager, fund, guest } = await makeListedFund(portal);
  const discoveryUser = await portal.clientUser({ client: manager.user.client });

  await guest.guestRequests.requestFund({ ...fund, name: "Ann" });

  expect((await manager.notifications.list()).notifications).toMatchObject([{ message: "Ann sent a request" }]);
  expect((await discoveryUser.notifications.list()).notifications).toEqual([]);
});

test("the mail for an approved call has the approving user as Reply-To", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  const guest = await room.guest();
  await guest.guestRequests.sendTask({ ...fund, action: "Call", message: "Request Conference Call" });

  await answerLatestRequest(manager, "approved");

  const mail = await portal.mail.take(guest.email, /for a conference call about Macro Fund/);
  expect(mail.replyTo).toMatchObject({ text: manager.user.email });
});

test("a Not Interested option marked (specify) requires a reason", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  const { guestRequests } = await room.guest();
  const feedback = { ...fund, message: "Not Interested: Other (specify)" };

  expect(await refusalOf(guestRequests.sendTask(feedback))).toHaveProperty("fields.declinedReason");
  await guestRequests.sendTask({ ...feedback, declinedReason: "Fees" });

  expect(await listOpenRequests(manager)).toMatchObject([{ action: "Not Interested", declineReason: "Fees" }]);
});
