import { expect } from "vitest";

import { createPasswordLink } from "#server/features/auth/public.ts";
import { HOUR } from "#shared/rules/dates.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";
import { followPasswordLink, pathOf } from "#test/support/user-steps.ts";

test("an address that is taken, at any client, is refused at its field", async ({ portal }) => {
  const [{ clients }, first, second] = [await portal.admin(), await portal.user(), await portal.user()];
  const person = { name: "Ann", email: first.email.toUpperCase() };
  const taken = { status: 409, fields: { email: "A user with this email address already exists." } };
  expect(await refusalOf(clients.addUser({ clientId: second.clientId, ...person }))).toMatchObject(taken);
  expect(await refusalOf(clients.updateUser({ ...pathOf(second), ...person }))).toMatchObject(taken);
});

test("a change of name or rights holds from the next request, and leaves the user signed in", async ({ portal }) => {
  const [{ clients }, { account, user }] = [await portal.admin(), await portal.clientUser()];
  const changes = [
    { name: "Ann", email: user.email },
    { permitted: true },
    { canViewDap: true },
    { canViewDiscovery: false },
    { profileLimit: 1 },
  ] as const;
  await Promise.all(changes.map((change) => clients.updateUser({ ...pathOf(user), ...change })));
  expect(await account.me()).toMatchObject(Object.assign({}, ...changes));
});

test.for(["suspension", "move", "new address"] as const)(
  "a %s ends the user's sign-ins, links and waiting code for good",
  async (change, { portal }) => {
    const { clients } = await portal.admin();
    const { account, user } = await portal.clientUser({ client: await portal.client({ requiresCode: true }) });
    const { auth } = await portal.stranger();
    await auth.signIn({ username: user.email, password: PASSWORD });
    const [mfa, link] = [await portal.mail.code(user.email), await createPasswordLink(portal.platform, user, "reset")];

    const email = change === "new address" ? "new@alder.example" : user.email;
    if (change === "move") {
      await clients.moveUser({ ...pathOf(user), newClientUuid: (await portal.client({ requiresCode: true })).id });
    } else {
      await clients.updateUser({ ...pathOf(user), email, suspend: change === "suspension" });
      await clients.updateUser({ ...pathOf(user), suspend: false });
    }

    expect(await statusOf(account.me())).toBe(401);
    expect(await statusOf(followPasswordLink(portal, link))).toBe(400);
    expect(await refusalOf(auth.signIn({ username: email, password: PASSWORD, mfa }))).toMatchObject({
      mfaError: true,
    });
    expect(await statusOf(portal.signIn({ ...user, email }))).toBe(200);
  },
);

test("a user is found only under its own client, and deleting it signs it out", async ({ portal }) => {
  const [{ clients }, { account, user }] = [await portal.admin(), await portal.clientUser()];
  expect(await statusOf(clients.removeUser({ clientId: (await portal.client()).id, userId: user.id }))).toBe(404);
  await clients.removeUser(pathOf(user));
  expect(await statusOf(account.me())).toBe(401);
});

test("a client's users hear of each newcomer and new address, and no other client does", async ({ portal }) => {
  const [{ clients }, member, rival] = [await portal.admin(), await portal.clientUser(), await portal.clientUser()];
  const { clientId } = member.user;
  const moved = await portal.user({ client: rival.user.client, name: "Bo", email: "bo@birch.example" });
  const { uuid: userId } = await clients.addUser({ clientId, name: "Ann", email: "ann@alder.example" });
  await clients.updateUser({ clientId, userId, email: "anne@alder.example" });
  await clients.moveUser({ ...pathOf(moved), newClientUuid: clientId });

  expect((await member.account.me()).notifications.map(({ content }) => content)).toEqual([
    "Bo (bo@birch.example)",
    "From ann@alder.example to anne@alder.example",
    "Ann (ann@alder.example)",
  ]);
  expect((await rival.account.me()).notifications).toEqual([]);
});

test("Last Activity is the user's last request: the poll, signing out and an admin's edit leave it", async ({
  portal,
}) => {
  portal.setClock("2027-03-01T09:00:00Z");
  const [{ clients }, member] = [await portal.admin(), await portal.clientUser()];
  const lastActiveAt = async () => (await clients.users({ clientId: member.user.clientId })).users[0]!.lastActiveAt;
  expect(await lastActiveAt()).toContain("2027-03-01T09");

  portal.advanceClock(HOUR);
  await member.account.me();
  portal.advanceClock(HOUR);
  await member.auth.session();
  await member.auth.signOut();
  await clients.updateUser({ ...pathOf(member.user), permitted: true });
  expect(await lastActiveAt()).toContain("2027-03-01T10");
});

test("users are sorted and paged by the server", async ({ portal }) => {
  const [{ clients }, client] = [await portal.admin(), await portal.client()];
  for (const name of ["Zoe", "ann"]) await portal.user({ client, name });
  await portal.clientUser({ client, name: "Émile" });
  const clientId = client.id;
  expect(await clients.users({ clientId, offset: 1 })).toMatchObject({
    total: 3,
    users: [{ name: "Émile" }, { name: "Zoe" }],
  });
  const latest = await clients.users({ clientId, sort: "lastActiveAt", order: "desc", limit: 1 });
  expect(latest.users).toMatchObject([{ name: "Émile" }]);
});
