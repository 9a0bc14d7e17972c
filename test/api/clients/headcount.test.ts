import { expect } from "vitest";

import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";
import { pathOf } from "#test/support/user-steps.ts";

test("parallel additions and moves cannot pass the user limit", async ({ portal }) => {
  const [{ clients }, { id: clientId }] = [await portal.admin(), await portal.client({ userLimit: 2 })];
  const outsiders = await Promise.all([1, 2, 3, 4].map(() => portal.user()));
  const statuses = await Promise.all(
    outsiders.flatMap((user) => [
      statusOf(clients.moveUser({ ...pathOf(user), newClientUuid: clientId })),
      statusOf(clients.addUser({ clientId, name: "Ann", email: `new.${user.email}` })),
    ]),
  );
  expect(statuses.toSorted((a, b) => a - b)).toEqual([200, 200, 429, 429, 429, 429, 429, 429]);
  expect((await clients.users({ clientId })).total).toBe(2);
});

test("moves in opposite directions all go through", async ({ portal }) => {
  const [{ clients }, alder, birch] = [await portal.admin(), await portal.client(), await portal.client()];
  const users = await Promise.all([alder, birch, alder, birch, alder, birch].map((client) => portal.user({ client })));
  const moves = users.map((user) =>
    statusOf(clients.moveUser({ ...pathOf(user), newClientUuid: user.client === alder ? birch.id : alder.id })),
  );
  expect(await Promise.all(moves)).toEqual(users.map(() => 200));
});

test("the last admin that can sign in cannot be deleted, suspended, demoted or moved", async ({ portal }) => {
  const { clients, account, user } = await portal.admin();
  await portal.user({ client: user.client, isAdmin: true, isSuspended: true });
  const invited = await clients.addUser({ clientId: user.clientId, name: "Ann", email: "ann@provider.example" });
  await clients.updateUser({ clientId: user.clientId, userId: invited.uuid, role: 1 });

  const [self, { id: newClientUuid }] = [pathOf(user), await portal.client()];
  for (const attempt of [
    () => clients.removeUser(self),
    () => clients.updateUser({ ...self, suspend: true }),
    () => clients.updateUser({ ...self, role: 0 }),
    () => clients.moveUser({ ...self, newClientUuid }),
  ]) {
    expect(await refusalOf(attempt())).toMatchObject({
      status: 409,
      error: expect.stringContaining("last active admin"),
    });
  }
  expect(await account.me()).toMatchObject({ role: 1 });
});

test("of admins that all step down at once, one stays", async ({ portal }) => {
  const admins = await Promise.all([1, 2, 3, 4].map(() => portal.admin()));
  const statuses = await Promise.all(
    admins.map(({ clients, user }, index) =>
      statusOf(index % 2 ? clients.removeUser(pathOf(user)) : clients.updateUser({ ...pathOf(user), role: 0 })),
    ),
  );
  expect(statuses.toSorted((a, b) => a - b)).toEqual([200, 200, 200, 409]);
});

test("only staff can be made admins, and a move there and back leaves none", async ({ portal }) => {
  const [{ clients }, { account, user }, client] = [await portal.admin(), await portal.staff(), await portal.client()];
  await clients.updateUser({ ...pathOf(user), role: 1 });
  expect(await account.me()).toMatchObject({ role: 1 });

  const away = { clientId: client.id, userId: user.id };
  await clients.moveUser({ ...pathOf(user), newClientUuid: client.id });
  expect(await statusOf(clients.updateUser({ ...away, role: 1 }))).toBe(400);
  await clients.moveUser({ ...away, newClientUuid: user.clientId });
  expect(await (await portal.signIn(user)).account.me()).toMatchObject({ role: 0, isStaff: true });
});
