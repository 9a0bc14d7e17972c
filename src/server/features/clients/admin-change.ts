import { and, eq } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import type { UserPath } from "#shared/api/clients.ts";
import { notFound } from "#shared/api/refusal.ts";

import { type Client, clients, type User, users } from "./tables.ts";

/** Runs an admin's change in one transaction with the entry that it gives to `record`. */
export function adminChange<Result>(
  context: UserContext,
  change: (tx: Transaction, record: (detail: string) => Promise<void>) => Promise<Result>,
): Promise<Result> {
  return context.db.transaction((tx) =>
    change(tx, (detail) => recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", detail)),
  );
}

/** Changes to a client or its users take turns here, so that two cannot take the last seat or remove the last admin. */
export async function lockClient(tx: Transaction, clientId: string): Promise<Client> {
  const [client] = await tx.select().from(clients).where(eq(clients.id, clientId)).for("no key update");
  if (!client) throw notFound("client");
  return client;
}

export async function lockUser(tx: Transaction, { clientId, userId }: UserPath): Promise<User> {
  const client = await lockClient(tx, clientId);
  const [user] = await tx
    .select()
    .from(users)
    .where(and(eq(users.id, userId), eq(users.clientId, clientId)));
  if (!user) throw notFound("user");
  return { ...user, client };
}

export const describeUser = ({ name, email }: User): string => `${name} (${email})`;
