import { and, desc, eq, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { dated } from "./read-queue.ts";
import { replies, requests } from "./tables.ts";

/** What a user has asked at its present client, the last to be asked or answered first. */
export async function listOwnRequests(db: Database, user: User, { offset, limit }: { offset: number; limit: number }) {
  const isOwn = and(eq(requests.askerId, user.id), eq(requests.clientId, user.clientId));
  const { id, kind, state, topic, content, createdAt } = requests;
  const lastReplyAt = sql`(select max(${replies.createdAt}) from ${replies} where ${replies.requestId} = ${id})`;
  const page = await db
    .select({ id, kind, state, topic, content, createdAt, investor: { id: investors.id, name: investors.name } })
    .from(requests)
    .leftJoin(investors, and(eq(investors.id, requests.investorId), isVisible(visibilityOf(user.client))))
    .where(isOwn)
    .orderBy(desc(sql`greatest(${createdAt}, ${lastReplyAt})`), id)
    .offset(offset)
    .limit(limit);

  const ids = page.map((request) => request.id);
  const sent = await db.select().from(replies).where(isAnyOf(replies.requestId, ids)).orderBy(replies.createdAt);
  const byRequest = groupBy(sent.map(dated), ({ requestId }) => requestId);
  return {
    requests: page.map((request) => ({ ...dated(request), replies: byRequest.get(request.id) ?? [] })),
    total: await db.$count(requests, isOwn),
  };
}
