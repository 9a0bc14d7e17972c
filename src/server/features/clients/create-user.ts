import { type Database, onBreach, onlyRow } from "#server/platform/database/database.ts";
import { conflict } from "#shared/api/refusal.ts";

import { type Client, type User, users } from "./tables.ts";

export type NewUser = Omit<typeof users.$inferInsert, "clientId">;

export const refuseTakenAddress = onBreach("users_email_unique", () =>
  conflict("A user with this email address already exists.", "email"),
);

export async function createUser(db: Database, client: Client, user: NewUser): Promise<User> {
  const created = await db
    .insert(users)
    .values({ ...user, clientId: client.id })
    .returning()
    .catch(refuseTakenAddress);
  return { ...onlyRow(created), client };
}
