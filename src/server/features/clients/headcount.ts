import { and, eq, not } from "drizzle-orm";

import { credentials } from "#server/features/auth/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { conflict, limitReached } from "#shared/api/refusal.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { isAdmin } from "./rights.ts";
import { type Client, type User, users } from "./tables.ts";

// Both rules count rows, so they hold only while the client is locked.

export async function requireFreeSeat(tx: Transaction, { id, name, userLimit }: Client): Promise<void> {
  if (userLimit === 0 || (await tx.$count(users, eq(users.clientId, id))) < userLimit) return;
  throw limitReached(`${name} has reached its limit of ${countOf(userLimit, "user")}. Raise the limit to add another.`);
}

/** Call it after a change, with the user as it was before. An admin counts only if it can sign in. */
export async function requireAdminLeft(tx: Transaction, changed: User): Promise<void> {
  if (!isAdmin(changed)) return;
  const admins = await tx
    .select({ id: users.id })
    .from(users)
    .innerJoin(credentials, eq(credentials.userId, users.id))
    .where(and(eq(users.clientId, changed.clientId), users.isAdmin, not(users.isSuspended)));
  if (admins.length === 0) throw conflict("This is the last active admin. Make another user an admin first.");
}
