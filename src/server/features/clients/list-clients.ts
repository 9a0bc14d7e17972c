import { count, eq } from "drizzle-orm";

import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { ClientSummary } from "#shared/api/clients.ts";

import { clients, users } from "./tables.ts";

/** By name, with the provider last. */
export function listClients(db: Database): Promise<ClientSummary[]> {
  return db
    .select({
      uuid: clients.id,
      name: clients.name,
      isProvider: clients.isProvider,
      userLimit: clients.userLimit,
      pdfLimit: clients.pdfLimit,
      isActiveMFA: clients.requiresCode,
      userCount: count(users.id),
    })
    .from(clients)
    .leftJoin(users, eq(users.clientId, clients.id))
    .groupBy(clients.id)
    .orderBy(clients.isProvider, alphabetically(clients.name));
}
