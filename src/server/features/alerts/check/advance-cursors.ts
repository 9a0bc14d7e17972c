import { sql } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";

import { follows } from "../tables.ts";
import type { Cursor } from "./check-context.ts";
import type { StoredFollow } from "./read-follows.ts";

/** A compare-and-swap on `checkedAt`: updates and returns only the follows that no other process has advanced. */
export function advanceCursors(db: Database, expected: StoredFollow[], { version, now, closingDate }: Cursor) {
  const ids = sql.param(expected.map(({ id }) => id));
  const timestamps = sql.param(expected.map(({ checkedAt }) => checkedAt.toISOString()));
  const expectedRows = sql`select * from unnest(${ids}::uuid[], ${timestamps}::timestamptz[])`;
  return db
    .update(follows)
    .set({ checkedVersion: version, checkedAt: now, checkedClosingDate: closingDate })
    .where(sql`(${follows.id}, ${follows.checkedAt}) in (${expectedRows})`)
    .returning({ followId: follows.id, byMail: follows.byMail });
}
