import { sql } from "drizzle-orm";

import type { Database } from "../database/database.ts";

/** The key of the shared advisory lock that each running backup holds. The value is arbitrary. */
export const BACKUP_LOCK_KEY = 1_650_549_611;

export async function isBackupRunning(db: Database): Promise<boolean> {
  const { rows } = await db.execute(sql`
    select 1 from pg_locks join pg_database on pg_database.oid = pg_locks.database
    where locktype = 'advisory' and classid = 0 and objid = ${BACKUP_LOCK_KEY} and datname = current_database()`);
  return rows.length > 0;
}
