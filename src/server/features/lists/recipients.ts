import { eq, isNull, not, or } from "drizzle-orm";

import { clients, users } from "#server/features/clients/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { listShares } from "./tables.ts";

const clientsByName = (db: Database) =>
  db.select({ id: clients.id, name: clients.name }).from(clients).orderBy(alphabetically(clients.name)).$dynamic();

/** Every organisation, with those of its users that could open a list. */
export async function listRecipients(db: Database) {
  const people = await db
    .select({ id: users.id, name: users.name, email: users.email, clientId: users.clientId })
    .from(users)
    .innerJoin(clients, eq(clients.id, users.clientId))
    .where(or(users.canViewDiscovery, clients.isProvider))
    .orderBy(alphabetically(users.name));
  const byClient = groupBy(people, ({ clientId }) => clientId);
  return (await clientsByName(db)).map((client) => ({ ...client, users: byClient.get(client.id) ?? [] }));
}

/** Every client, with the provider folders that are shared to it. */
export async function listClientShares(db: Database) {
  const shares = await db
    .select({ favouriteFolderId: listShares.listId, groupId: listShares.clientId })
    .from(listShares)
    .where(isNull(listShares.userId));
  const byClient = groupBy(shares, ({ groupId }) => groupId);
  const all = await clientsByName(db).where(not(clients.isProvider));
  return all.map((client) => ({ ...client, folders: byClient.get(client.id) ?? [] }));
}
