import { eq, ne } from "drizzle-orm";

import { createPasswordLink, revokeAccess, type UserContext } from "#server/features/auth/public.ts";
import { notify } from "#server/features/notifications/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import type { UserPath } from "#shared/api/clients.ts";
import { invalidField } from "#shared/api/refusal.ts";

import { adminChange, describeUser, lockClient, lockUser } from "./admin-change.ts";
import { createUser } from "./create-user.ts";
import { requireAdminLeft, requireFreeSeat } from "./headcount.ts";
import { type User, users } from "./tables.ts";
import { deliverWelcome } from "./welcome.ts";

/** A client's lists, notes and documents are open to whoever joins it, so nobody joins unnoticed. */
const announce = (tx: Transaction, user: User) =>
  notify(tx, [eq(users.clientId, user.client.id), ne(users.id, user.id)], {
    message: `A user was added to ${user.client.name}`,
    content: describeUser(user),
  });

export async function addUser(context: UserContext, clientId: string, person: Pick<User, "name" | "email">) {
  const { user, link } = await adminChange(context, async (tx, record) => {
    const client = await lockClient(tx, clientId);
    await requireFreeSeat(tx, client);
    const user = await createUser(tx, client, person);
    await announce(tx, user);
    await record(`Added ${describeUser(user)} to ${client.name}`);
    return { user, link: await createPasswordLink({ ...context, db: tx }, user, "new-user") };
  });
  return { uuid: user.id, welcome: await deliverWelcome(context, user, link) };
}

export function moveUser(context: UserContext, path: UserPath, destinationId: string): Promise<void> {
  return adminChange(context, async (tx, record) => {
    // In a fixed order, so that two moves in opposite directions do not wait for each other.
    for (const id of [path.clientId, destinationId].sort()) await lockClient(tx, id);
    const [user, destination] = [await lockUser(tx, path), await lockClient(tx, destinationId)];
    if (destination.id === user.clientId) throw invalidField("newClientUuid", "The user is at this client already.");
    await requireFreeSeat(tx, destination);
    await tx.update(users).set({ clientId: destination.id, isAdmin: false }).where(eq(users.id, user.id));
    await requireAdminLeft(tx, user);
    await revokeAccess(tx, user.id);
    await announce(tx, { ...user, client: destination });
    await record(`Moved ${describeUser(user)} from ${user.client.name} to ${destination.name}`);
  });
}

export function removeUser(context: UserContext, path: UserPath): Promise<void> {
  return adminChange(context, async (tx, record) => {
    const user = await lockUser(tx, path);
    await tx.delete(users).where(eq(users.id, user.id));
    await requireAdminLeft(tx, user);
    await record(`Deleted ${describeUser(user)} of ${user.client.name}`);
  });
}
