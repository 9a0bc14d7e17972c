import { and, eq, getTableName, lt, sql } from "drizzle-orm";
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
  /** `keyColumn` is the column that will reference the blob. */
  put: (key: string, content: AsyncIterable<Uint8Array>, keyColumn?: PgColumn) => Promise<void>;
  /** Removes the blobs that were put with `keyColumn` and that it does not reference. No other blob is affected. */
  removeOrphans: (keyColumn: PgColumn, signal: AbortSignal) => Promise<void>;
}

const getQualifiedName = (column: PgColumn) => `${getTableName(column.table)}.${column.name}`;

function findOrphans(db: Database, keyColumn: PgColumn) {
  return db
    .select({ key: blobKeys.key })
    .from(blobKeys)
    .where(
      and(
        eq(blobKeys.keyColumn, getQualifiedName(keyColumn)),
        lt(blobKeys.createdAt, before(new Date(), ORPHAN_MIN_AGE_MS)),
        sql`not exists (select from ${keyColumn.table} where ${keyColumn}::text = ${blobKeys.key})`,
      ),
    );
}

/**
 * Records each key of `store` in `db`. Orphans are found in that record and never by listing `store`, so a process
 * that is started on the wrong database deletes nothing. The methods query `db`: do not call them in a transaction.
 */
export function trackBlobs(store: Blobs, db: Database, { reportError }: Reporter): TrackedBlobs {
  return {
    ...store,
    async put(key, content, keyColumn) {
      await db
        .insert(blobKeys)
        .values({ key, keyColumn: keyColumn && getQualifiedName(keyColumn) })
        .onConflictDoNothing();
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
    async removeOrphans(keyColumn, signal) {
      for (const { key } of await findOrphans(db, keyColumn)) {
        signal.throwIfAborted();
        if (await isBackupRunning(db)) return;
        await store.remove(key);
        await db.delete(blobKeys).where(eq(blobKeys.key, key));
      }
    },
  };
}
