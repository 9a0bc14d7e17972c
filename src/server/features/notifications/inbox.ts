import { and, desc, eq, not } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Notification } from "#shared/api/notifications.ts";

import { notifications } from "./tables.ts";

const MOST_LISTED = 50;

const isFor = (user: User) => and(eq(notifications.userId, user.id), eq(notifications.clientId, user.clientId));

export async function listNotifications(db: Database, user: User): Promise<Notification[]> {
  const rows = await db
    .select()
    .from(notifications)
    .where(isFor(user))
    .orderBy(desc(notifications.createdAt))
    .limit(MOST_LISTED);
  return rows.map(({ id, message, content, target, isRead, createdAt }) => ({
    id,
    message,
    content,
    target,
    isActive: !isRead,
    created_at: createdAt.toISOString(),
  }));
}

export async function markAllRead(db: Database, user: User): Promise<void> {
  await db
    .update(notifications)
    .set({ isRead: true })
    .where(and(isFor(user), not(notifications.isRead)));
}
