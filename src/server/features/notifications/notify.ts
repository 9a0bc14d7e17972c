import { and, type SQL, sql } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";

import { notifications } from "./tables.ts";

export interface Notice {
  message: string;
  content?: string;
  /** A path of this portal. */
  target?: string;
}

/** Notifies the users that meet all the conditions. Call it in the transaction that makes the news true. */
export async function notify(db: Database, recipients: [SQL, ...SQL[]], notice: Notice): Promise<void> {
  const { message, content = null, target = null } = notice;
  await db.execute(sql`
    insert into ${notifications} (user_id, client_id, message, content, target, created_at)
    select ${users.id}, ${users.clientId}, ${message}, ${content}, ${target}, ${new Date().toISOString()}
    from ${users} where ${and(...recipients)}`);
}

/** Inserts a different notice for each recipient in one statement. `notices` must not be empty. */
export async function insertNotices(db: Database, notices: (Notice & { userId: string; clientId: string })[]) {
  await db.insert(notifications).values(notices);
}
