import { sql } from "drizzle-orm";
import { appendFile, rm } from "node:fs/promises";
import { join } from "node:path";
import { buffer } from "node:stream/consumers";
import { onTestFinished } from "vitest";

import { openArchive, writeArchive } from "#server/features/backups/archive.ts";
import { type Manifest, MANIFEST_ENTRY } from "#server/features/backups/manifest.ts";
import { writeBackup } from "#server/features/backups/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Platform } from "#server/platform/platform.ts";

import { scratchFolder } from "./database.ts";

/** A path in a new directory that is removed after the test. */
export async function createTemporaryPath(name = "portal.backup") {
  const directory = await scratchFolder();
  onTestFinished(() => rm(directory, { recursive: true }));
  return join(directory, name);
}

/** Returns the archive's path. `afterSnapshot` runs once, before the first byte is written. */
export async function createBackup(platform: Platform, afterSnapshot?: () => Promise<unknown>) {
  const path = await createTemporaryPath();
  let callbackResult: Promise<unknown> | undefined;
  await writeBackup(platform, async (chunk) => {
    await (callbackResult ??= afterSnapshot?.());
    await appendFile(path, chunk);
  });
  return path;
}

export async function readArchiveEntries(path: string) {
  const archive = await openArchive(path);
  const entries: Record<string, Buffer> = {};
  try {
    for (const name of archive.entryNames) entries[name] = await buffer(archive.readEntry(name));
    return entries;
  } finally {
    archive.close();
  }
}

/** Writes `entries` with valid checksums, and returns the archive's path. */
export async function createArchive(entries: Record<string, Uint8Array>) {
  const path = await createTemporaryPath();
  await writeArchive(
    Object.entries(entries).map(([name, bytes]) => ({ name, content: [bytes] })),
    (chunk) => appendFile(path, chunk),
  );
  return path;
}

/** Returns the path of a copy of the backup whose manifest has `overrides`. */
export async function copyWithManifest(path: string, overrides: Partial<Manifest>) {
  const entries = await readArchiveEntries(path);
  const manifest = { ...JSON.parse(String(entries[MANIFEST_ENTRY])), ...overrides };
  return createArchive({ ...entries, [MANIFEST_ENTRY]: Buffer.from(JSON.stringify(manifest)) });
}

/** The rows of every table as sorted text, by table name. */
export async function readAllRows(db: Database) {
  const tables = await db.execute<{ name: string }>(
    sql`select tablename as name from pg_tables where schemaname = 'public'`,
  );
  const rowsByTable: Record<string, string[]> = {};
  await db.transaction(async (tx) => {
    await tx.execute(sql`set local timezone = 'UTC'`);
    for (const { name } of tables.rows) {
      const { rows } = await tx.execute<{ json: string }>(
        sql`select to_json(source.*)::text as json from ${sql.identifier(name)} source`,
      );
      rowsByTable[name] = rows.map(({ json }) => json).sort();
    }
  });
  return rowsByTable;
}
