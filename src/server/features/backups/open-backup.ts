import { type MigrationConfig, readMigrationFiles } from "drizzle-orm/migrator";
import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import { finished } from "node:stream/promises";
import type * as z from "zod";

import { isNewerSchema, MIGRATIONS } from "#server/platform/database/migrations.ts";

import { type Archive, DamagedArchiveError, openArchive } from "./archive.ts";
import { FORMAT_VERSION, type Manifest, MANIFEST_ENTRY, manifestSchema } from "./manifest.ts";

export interface Backup {
  path: string;
  archive: Archive;
  manifest: Manifest;
}

/** The fields that every format version must keep. */
const versionsSchema = manifestSchema.pick({ formatVersion: true, release: true, schemaVersion: true });

/** Opens the backup at `path` for `work`. Throws unless its schema version is one of `migrations`. */
export async function withBackup<Result>(
  path: string,
  migrations: MigrationConfig,
  work: (backup: Backup) => Promise<Result>,
): Promise<Result> {
  const archive = await openArchive(path);
  try {
    return await work({ path, archive, manifest: await readManifest(path, archive, migrations) });
  } finally {
    archive.close();
  }
}

/** Checks that this release can restore the backup at `path`, and that every entry matches its checksum. */
export function verifyBackup(path: string): Promise<Manifest> {
  return withBackup(path, MIGRATIONS, async ({ archive, manifest }) => {
    for (const name of archive.entryNames) await finished(Readable.from(archive.readEntry(name)).resume());
    return manifest;
  });
}

async function readManifest(path: string, archive: Archive, migrations: MigrationConfig): Promise<Manifest> {
  const json = await text(archive.readEntry(MANIFEST_ENTRY));
  function parseManifest<Fields>(schema: z.ZodType<Fields>): Fields {
    try {
      return schema.parse(JSON.parse(json));
    } catch {
      throw new DamagedArchiveError(path, `${MANIFEST_ENTRY} is invalid`);
    }
  }

  const { formatVersion, release, schemaVersion } = parseManifest(versionsSchema);
  if (formatVersion > FORMAT_VERSION || isNewerSchema(schemaVersion, migrations)) {
    throw new Error(`${path} was written by a newer release, ${release}. Install that release or a later one.`);
  }
  if (!readMigrationFiles(migrations).some(({ folderMillis }) => folderMillis === schemaVersion)) {
    throw new Error(
      `${path} has the unknown schema version ${schemaVersion}. Restore it with the build that wrote it.`,
    );
  }
  return parseManifest(manifestSchema);
}
