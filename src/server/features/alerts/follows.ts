import { and, desc, eq, sql } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { mayDiscover, type User } from "#server/features/clients/public.ts";
import { readDataVersion } from "#server/features/investors/public.ts";
import { isReadableBy } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import { mailNotSetUp } from "#server/platform/mail/mailer.ts";
import type { Follow } from "#shared/api/alerts.ts";
import { limitReached, notFound } from "#shared/api/refusal.ts";

import { alerts, follows } from "./tables.ts";

const MAX_FOLLOWS_PER_USER = 100;

export const LIST_COLUMNS = { id: lists.id, kind: lists.kind, name: lists.name };

export const belongsToUser = ({ userId, clientId }: typeof follows | typeof alerts, user: User) =>
  and(eq(userId, user.id), eq(clientId, user.clientId));

/** The access rule for background jobs, which have no sign-in to check. */
export const mayReceiveAlerts = (user: User): boolean => !user.isSuspended && mayDiscover(user);

export async function listFollows(db: Database, user: User): Promise<Follow[]> {
  const latest = db
    .select({ id: alerts.id, createdAt: alerts.createdAt })
    .from(alerts)
    .where(and(belongsToUser(alerts, user), eq(alerts.listId, follows.listId)))
    .orderBy(desc(alerts.createdAt))
    .limit(1)
    .as("latest");
  const rows = await db
    .select({ list: LIST_COLUMNS, byMail: follows.byMail, alert: { id: latest.id, createdAt: latest.createdAt } })
    .from(follows)
    .innerJoin(lists, eq(lists.id, follows.listId))
    .leftJoinLateral(latest, sql`true`)
    .where(and(belongsToUser(follows, user), isReadableBy(user)))
    .orderBy(alphabetically(lists.name));
  return rows.map(({ alert, ...follow }) => ({
    ...follow,
    latestAlert: alert && { id: alert.id, createdAt: alert.createdAt.toISOString() },
  }));
}

export function followList(
  { db, mailer, user }: Pick<UserContext, "db" | "mailer" | "user">,
  { listId, byMail }: { listId: string; byMail: boolean },
): Promise<void> {
  return db.transaction(async (tx) => {
    const [list] = await tx
      .select({ id: lists.id })
      .from(lists)
      .where(and(eq(lists.id, listId), isReadableBy(user)))
      .for("key share");
    if (!list) throw notFound("search or folder");
    if (byMail && !mailer.isSetUp) throw mailNotSetUp();
    const otherFollows = (await listFollows(tx, user)).filter((follow) => follow.list.id !== listId);
    if (otherFollows.length >= MAX_FOLLOWS_PER_USER)
      throw limitReached(`You can follow at most ${MAX_FOLLOWS_PER_USER} searches and folders. Unfollow one first.`);

    await tx
      .insert(follows)
      .values({ userId: user.id, clientId: user.clientId, listId, byMail, checkedVersion: await readDataVersion(tx) })
      .onConflictDoUpdate({ target: [follows.userId, follows.clientId, follows.listId], set: { byMail } });
  });
}

export async function unfollowList({ db, user }: UserContext, listId: string): Promise<void> {
  await db.delete(follows).where(and(belongsToUser(follows, user), eq(follows.listId, listId)));
}
