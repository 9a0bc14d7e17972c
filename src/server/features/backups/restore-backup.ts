import { sql } from "drizzle-orm";
import type { MigrationConfig } from "drizzle-orm/migrator";
import { text } from "node:stream/consumers";

import { clients } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import type { Blobs } from "#server/platform/blobs/blobs.ts";
import { openBlobs } from "#server/platform/blobs/open.ts";
import type { Database } from "#server/platform/database/database.ts";
import { MIGRATIONS } from "#server/platform/database/migrations.ts";
import type { Platform } from "#server/platform/platform.ts";
import { loadSecretKey, storeSecretKey } from "#server/platform/secrets.ts";

import { DamagedArchiveError } from "./archive.ts";
import { configureTransaction } from "./configure-transaction.ts";
import { BLOB_ENTRY_PREFIX, getKeyFingerprint, SECRET_KEY_ENTRY } from "./manifest.ts";
import { type Backup, withBackup } from "./open-backup.ts";
import { restoreTables } from "./restore-tables.ts";

/** Matches no path. */
const BLOB_KEY = /^\w[\w.-]*$/;

interface RestoreOptions {
  signal?: AbortSignal;
  /** The migrations that the database was opened with. */
  migrations?: MigrationConfig;
}

/** Restores the backup at `path` into an empty portal. The commit is the last step, so a failure leaves it empty. */
export function restoreBackup(
  { db, settings }: Platform,
  path: string,
  { signal, migrations = MIGRATIONS }: RestoreOptions = {},
): Promise<{ hasSameSecretKey: boolean }> {
  return withBackup(path, migrations, async (backup) => {
    const { archive, manifest } = backup;
    // Also checked before the lock, which would block a portal that is in use.
    await requireEmptyPortal(db);
    // `platform.blobs` queries `db`, which deadlocks inside a transaction on the embedded database.
    const blobs = await openBlobs(settings);
    await db.transaction(async (tx) => {
      await configureTransaction(tx);
      await tx.execute(sql`lock table ${clients}, ${investors}`);
      await requireEmptyPortal(tx);
      await restoreTables(tx, backup, migrations, signal);
      await restoreBlobs(blobs, backup, signal);
      if (manifest.hasSecretKey && !settings.SECRET_KEY) {
        await storeSecretKey(settings, await text(archive.readEntry(SECRET_KEY_ENTRY)));
      }
    });
    return { hasSameSecretKey: getKeyFingerprint(await loadSecretKey(settings)) === manifest.secretKeyFingerprint };
  });
}

/** All user data depends on a client or an investor. A new server writes other rows by itself, such as its jobs. */
async function requireEmptyPortal(db: Database): Promise<void> {
  const { rows } = await db.execute(sql`select 1 from ${clients} union all select 1 from ${investors} limit 1`);
  if (rows.length > 0) {
    throw new Error("This portal already holds data. Restore into a new DATA_DIR or an empty database.");
  }
}

async function restoreBlobs(blobs: Blobs, { path, archive }: Backup, signal?: AbortSignal): Promise<void> {
  for (const entryName of archive.entryNames.filter((name) => name.startsWith(BLOB_ENTRY_PREFIX))) {
    signal?.throwIfAborted();
    const key = entryName.slice(BLOB_ENTRY_PREFIX.length);
    if (!BLOB_KEY.test(key)) throw new DamagedArchiveError(path, `entry ${entryName} has an invalid blob key`);
    await blobs.put(key, archive.readEntry(entryName));
  }
}
