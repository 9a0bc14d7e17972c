import { and, eq, inArray, isNull, ne, or, type SQL, sql } from "drizzle-orm";

import { clients, type User, users } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database, ordered } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";
import type { QueueQuery, WholeRequest } from "#shared/api/requests.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { replies, requests } from "./tables.ts";

const EXCERPT_LENGTH = 200;

export function selectRequests(
  db: Database,
  condition: SQL | undefined,
  contentLength: number = LIMITS.longTextLength,
) {
  const provider = db.select({ id: clients.id }).from(clients).where(eq(clients.isProvider, true));
  const isOwnerAndStillStaff = and(eq(users.id, requests.ownerId), inArray(users.clientId, provider));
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
    .leftJoin(users, isOwnerAndStillStaff)
    .where(condition);
}

export const dated = <Row extends { createdAt: Date }>(row: Row) => ({
  ...row,
  createdAt: row.createdAt.toISOString(),
});

export async function listQueue(db: Database, reader: User, query: QueueQuery) {
  const searched = [requests.content, requests.askerName, investors.name, clients.name];
  const isSought = and(
    { open: ne(requests.state, "closed"), closed: eq(requests.state, "closed"), all: undefined }[query.state],
    query.kind && eq(requests.kind, query.kind),
    query.owner && { me: eq(users.id, reader.id), nobody: isNull(users.id) }[query.owner],
    query.search ? or(...searched.map((column) => contains(column, query.search))) : undefined,
  );
  const sortKey = { createdAt: requests.createdAt, client: alphabetically(clients.name) }[query.sort];
  const page = await selectRequests(db, isSought, EXCERPT_LENGTH)
    .orderBy(ordered(sortKey, query.order), requests.createdAt, requests.id)
    .offset(query.offset)
    .limit(query.limit);
  return { requests: page.map(dated), total: await db.$count(selectRequests(db, isSought).as("matches")) };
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
