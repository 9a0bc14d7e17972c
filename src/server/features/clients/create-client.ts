import { eq } from "drizzle-orm";

import { type Database, onBreach, onlyRow } from "#server/platform/database/database.ts";
import { conflict } from "#shared/api/refusal.ts";

import { type Client, clients } from "./tables.ts";

export const refuseTakenName = onBreach("clients_name_unique", () =>
  conflict("A client with this name already exists.", "name"),
);

export function createClient(db: Database, client: typeof clients.$inferInsert): Promise<Client> {
  return db.insert(clients).values(client).returning().then(onlyRow).catch(refuseTakenName);
}

/** The provider's own organisation, which comes into being with its first admin. */
export async function ensureProvider(db: Database, name: string): Promise<Client> {
  await db.insert(clients).values({ name, isProvider: true }).onConflictDoNothing();
  return onlyRow(await db.select().from(clients).where(eq(clients.isProvider, true)));
}
