import { expect } from "vitest";

import type { SignedIn } from "#test/support/accounts.ts";
import { statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

const lastRequestOf = async (asker: SignedIn) => (await asker.requests.own({})).requests[0]!;

test("staff filter and page the queue, and give a request a state and an owner", async ({ portal }) => {
  const { id: uuid } = await portal.investor({ name: "Alder" });
  const [asker, staff] = [await portal.clientUser(), await portal.staff()];
  await asker.requests.upgrade();
  await asker.requests.deepDive({ uuid });
  await asker.requests.feedback({ uuid, content: "100% wrong" });
  const { id: requestId } = await lastRequestOf(asker);
  const kinds = async (query: Parameters<typeof staff.requests.list>[0]) =>
    (await staff.requests.list(query)).requests.map(({ kind }) => kind);

  expect(await statusOf(staff.requests.change({ requestId, ownerId: asker.user.id }))).toBe(400);
  await staff.requests.change({ requestId, ownerId: staff.user.id });
  expect([await kinds({ owner: "me" }), await kinds({ owner: "nobody" })]).toEqual([
    ["feedback"],
    ["deep_dive", "upgrade"],
  ]);
  expect([await kinds({ search: "%" }), await kinds({ search: "alder" })]).toEqual([
    ["feedback"],
    ["feedback", "deep_dive"],
  ]);

  await staff.requests.change({ requestId, state: "closed" });
  expect(await kinds({ state: "closed", owner: "me" })).toEqual(["feedback"]);
  expect(await staff.requests.list({ offset: 1 })).toMatchObject({ total: 2, requests: [{ kind: "upgrade" }] });
});

test("a target list is answered with a published folder, which keeps its other clients", async ({ portal }) => {
  const { id: uuid } = await portal.investor();
  const [asker, staff] = [await portal.clientUser({ isPermitted: true }), await portal.staff({ name: "Arjun" })];
  const [earlier, rival] = [await portal.clientUser(), await portal.clientUser()];
  await asker.requests.targetList({ uuid, content: "Nordic pensions" });
  const { id } = await staff.favouriteFolders.create({ name: "Nordics", isJPFolder: true });
  await staff.favouriteFolders.shareToClients({ id, selectedClients: [earlier.user.clientId] });
  const reply = { requestId: (await lastRequestOf(asker)).id, content: "Here it is", favouriteFolderId: id };

  expect(await statusOf(staff.requests.reply(reply))).toBe(400);
  expect(await lastRequestOf(asker)).toMatchObject({ state: "new", replies: [] });

  await staff.favouriteFolders.update({ id, isPublic: true });
  await staff.requests.reply(reply);
  const seen = await Promise.all([asker, earlier, rival].map((user) => user.favouriteFolders.summaries()));
  expect(seen.map(({ folders }) => folders.length)).toEqual([1, 1, 0]);
  expect((await asker.notifications.list()).notifications).toContainEqual(
    expect.objectContaining({
      message: "Investor Discovery replied to your target list request",
      content: "Here it is",
    }),
  );
  expect(await staff.requests.get({ requestId: reply.requestId })).toMatchObject({
    state: "closed",
    owner: { name: "Arjun" },
    replies: [{ favouriteFolderName: "Nordics" }],
  });
  expect(await rival.requests.own({})).toEqual({ requests: [], total: 0 });
});

test("an asker who is moved takes neither the request nor its reply along", async ({ portal }) => {
  const [asker, admin, destination] = [await portal.clientUser(), await portal.admin(), await portal.client()];
  await asker.requests.upgrade();
  const { id: requestId } = await lastRequestOf(asker);
  const path = `/api/admin/managers/${asker.user.clientId}/users/${asker.user.id}`;
  await admin.fetch(path, { method: "PUT", json: { newClientUuid: destination.id } });
  await admin.requests.reply({ requestId, content: "Our offer" });

  const moved = await portal.signIn(asker.user);
  expect(await moved.notifications.list()).toEqual({ notifications: [] });
  expect(await moved.requests.own({})).toEqual({ requests: [], total: 0 });
});
