import { and, eq } from "drizzle-orm";

import { mayDiscover } from "#server/features/clients/public.ts";
import { users } from "#server/features/clients/tables.ts";
import { alphabetically } from "#server/platform/database/database.ts";
import { invalidField } from "#shared/api/refusal.ts";

import type { PipelineContext } from "./context.ts";

/** The client's users that are not suspended and have discovery access. */
export async function listOwners({ db, user: { client } }: PipelineContext): Promise<{ id: string; name: string }[]> {
  const activeUsers = await db
    .select()
    .from(users)
    .where(and(eq(users.clientId, client.id), eq(users.isSuspended, false)))
    .orderBy(alphabetically(users.name));
  return activeUsers.filter((user) => mayDiscover({ ...user, client })).map(({ id, name }) => ({ id, name }));
}

export async function requireValidOwner(context: PipelineContext, ownerId: string): Promise<void> {
  const owners = await listOwners(context);
  if (!owners.some(({ id }) => id === ownerId.toLowerCase()))
    throw invalidField("ownerId", "Choose someone who is on your team.");
}
