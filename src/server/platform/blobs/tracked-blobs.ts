import { and, eq, lt, sql } from "drizzle-orm";
import type { PgColumn } from "drizzle-orm/pg-core";

import { before, DAY } from "#shared/rules/dates.ts";

import type { Database } from "../database/database.ts";
import type { Reporter } from "../telemetry.ts";
import { isBackupRunning } from "./backup-lock.ts";
import type { Blobs } from "./blobs.ts";
import { blobKeys } from "./tables.ts";

/** A younger blob may belong to an upload whose row is not yet committed. */
const ORPHAN_MIN_AGE_MS = DAY;

export interface TrackedBlobs extends Blobs {
  /** Removes the tracked blobs whose key is in none of `keyColumns`. */
  removeOrphans: (keyColumns: PgColumn[], signal: AbortSignal) => Promise<void>;
}

function findOrphans(db: Database, keyColumns: PgColumn[]) {
  const isUnreferenced = keyColumns.map(
    (column) => sql`not exists (select from ${column.table} where ${column}::text = ${blobKeys.key})`,
  );
  return db
    .select({ key: blobKeys.key })
    .from(blobKeys)
    .where(and(lt(blobKeys.createdAt, before(new Date(), ORPHAN_MIN_AGE_MS)), ...isUnreferenced));
}

/**
 * Records each key of `store` in `db`. Orphans are found in that record and never by listing `store`, so a process
 * that is started on the wrong database deletes nothing. The methods query `db`: do not call them in a transaction.
 */
export function trackBlobs(store: Blobs, db: Database, { reportError }: Reporter): TrackedBlobs {
  return {
    ...store,
    async put(key, content) {
      await db.insert(blobKeys).values({ key }).onConflictDoNothing();
      await store.put(key, content);
    },
    // Callers remove a blob after their commit, so a failure must not fail the request. `removeOrphans` retries it.
    async remove(key) {
      try {
        // The snapshot of a running backup may still reference the blob.
        if (!(await isBackupRunning(db))) await store.remove(key);
      } catch (error) {
        reportError(error, { during: "blob removal" });
      }
    },
    async removeOrphans(keyColumns, signal) {
      const orphans = await findOrphans(db, keyColumns);
      if (await isBackupRunning(db)) return;
      for (const { key } of orphans) {
        signal.throwIfAborted();
        await store.remove(key);
        await db.delete(blobKeys).where(eq(blobKeys.key, key));
      }
    },
  };
}
