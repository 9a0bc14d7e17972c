import { and, count, eq, inArray, isNull, ne, or, type SQL, sql } from "drizzle-orm";

import { clients, type User, users } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import {
  alphabetically,
  contains,
  type Database,
  isAnyOf,
  onlyRow,
  ordered,
} from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";
import type { QueueQuery, WholeRequest } from "#shared/api/requests.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { replies, requests } from "./tables.ts";

const EXCERPT_LENGTH = 200;

/** The join condition for `users`. An owner who has left the provider's staff is treated as no owner. */
function isRequestOwner(db: Database): SQL | undefined {
  const provider = db.select({ id: clients.id }).from(clients).where(eq(clients.isProvider, true));
  return and(eq(users.id, requests.ownerId), inArray(users.clientId, provider));
}

export function selectRequests(
  db: Database,
  condition: SQL | undefined,
  contentLength: number = LIMITS.longTextLength,
) {
  const { id, kind, state, topic, createdAt } = requests;
  return db
    .select({
      id,
      kind,
      state,
      topic,
      createdAt,
      content: sql<string>`left(${requests.content}, ${contentLength})`,
      investor: { id: investors.id, name: investors.name },
      client: { id: clients.id, name: clients.name },
      asker: { name: requests.askerName, email: requests.askerEmail },
      owner: { id: users.id, name: users.name },
    })
    .from(requests)
    .innerJoin(clients, eq(clients.id, requests.clientId))
    .leftJoin(investors, eq(investors.id, requests.investorId))
    .leftJoin(users, isRequestOwner(db))
    .where(condition);
}

export const dated = <Row extends { createdAt: Date }>(row: Row) => ({
  ...row,
  createdAt: row.createdAt.toISOString(),
});

function matchesText(db: Database, text: string): SQL | undefined {
  const matchingClients = db.select({ id: clients.id }).from(clients).where(contains(clients.name, text));
  const columns = [requests.askerName, investors.name, requests.content];
  return or(inArray(requests.clientId, matchingClients), ...columns.map((column) => contains(column, text)));
}

export async function listQueue(db: Database, reader: User, query: QueueQuery) {
  const isMatch = and(
    { open: ne(requests.state, "closed"), closed: eq(requests.state, "closed"), all: undefined }[query.state],
    query.kind && eq(requests.kind, query.kind),
    query.owner && { me: eq(users.id, reader.id), nobody: isNull(users.id) }[query.owner],
    query.search ? matchesText(db, query.search) : undefined,
  );
  const sortKey = { createdAt: requests.createdAt, client: alphabetically(clients.name) }[query.sort];
  const order = sql`${ordered(sortKey, query.order)}, ${requests.createdAt}, ${requests.id}`;
  // Not `readCountedPage`: its LIMIT makes the planner sort first, and then join every row by a nested loop.
  const pageIds = sql<string[]>`array(
    select unnest(array_agg(${requests.id} order by ${order})) offset ${query.offset} limit ${query.limit})`;

  const { total, ids } = onlyRow(
    await db
      .select({ total: count(), ids: pageIds })
      .from(requests)
      .innerJoin(clients, eq(clients.id, requests.clientId))
      .leftJoin(investors, eq(investors.id, requests.investorId))
      .leftJoin(users, isRequestOwner(db))
      .where(isMatch),
  );
  const page = await selectRequests(db, isAnyOf(requests.id, ids), EXCERPT_LENGTH).orderBy(order);
  return { requests: page.map(dated), total };
}

export async function readRequest(db: Database, reader: User, requestId: string): Promise<WholeRequest> {
  const [request] = await selectRequests(db, eq(requests.id, requestId));
  if (!request) throw notFound("request");
  const sent = await db.select().from(replies).where(eq(replies.requestId, requestId)).orderBy(replies.createdAt);
  const staff = await db
    .select({ id: users.id, name: users.name })
    .from(users)
    .where(eq(users.clientId, reader.clientId))
    .orderBy(alphabetically(users.name));
  return { ...dated(request), replies: sent.map(dated), staff };
}
