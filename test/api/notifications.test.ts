import { eq, ne } from "drizzle-orm";
import { expect } from "vitest";

import { users } from "#server/features/clients/tables.ts";
import { notify } from "#server/features/notifications/public.ts";
import { HOUR } from "#shared/rules/dates.ts";
import { statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

test("a notice reaches its recipients alone, and each reads its own", async ({ portal }) => {
  const client = await portal.client();
  const [sender, first, second] = [
    await portal.clientUser({ client }),
    await portal.clientUser({ client }),
    await portal.clientUser({ client }),
  ];
  const rival = await portal.clientUser();
  await notify(portal.db, [eq(users.clientId, client.id), ne(users.id, sender.user.id)], {
    message: "A list was shared",
    target: "/home",
  });
  await first.notifications.readAll();

  const inboxes = await Promise.all(
    [sender, first, second, rival].map(async (caller) => (await caller.notifications.list()).notifications),
  );
  expect(inboxes).toMatchObject([
    [],
    [{ isActive: false }],
    [{ isActive: true, message: "A list was shared", target: "/home" }],
    [],
  ]);
});

test("a moved user takes no notice to its new client", async ({ portal }) => {
  const { user, notifications } = await portal.clientUser();
  await notify(portal.db, [eq(users.id, user.id)], { message: "A list was shared" });
  await portal.db.update(users).set({ clientId: (await portal.client()).id });
  expect(await notifications.list()).toEqual({ notifications: [] });
});

test("polling the notifications does not extend an idle sign-in", async ({ portal }) => {
  const { notifications } = await portal.clientUser();
  portal.advanceClock(7 * HOUR);
  await notifications.list();
  portal.advanceClock(2 * HOUR);
  expect(await statusOf(notifications.list())).toBe(401);
});
