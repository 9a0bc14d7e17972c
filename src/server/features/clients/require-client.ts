import { eq } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";

import { type Client, clients } from "./tables.ts";

export async function requireClient(db: Database, clientId: string): Promise<Client> {
  const [client] = await db.select().from(clients).where(eq(clients.id, clientId));
  if (!client) throw notFound("client");
  return client;
}
