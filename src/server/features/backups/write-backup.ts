import { eq } from "drizzle-orm";

import { documents, documentVersions } from "#server/features/documents/tables.ts";
import type { Blobs } from "#server/platform/blobs/blobs.ts";
import { blobKeys } from "#server/platform/blobs/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Platform } from "#server/platform/platform.ts";
import { countOf } from "#shared/rules/amounts.ts";

import packageJson from "../../../../package.json" with { type: "json" };
import { type ArchiveEntry, writeArchive } from "./archive.ts";
import {
  BLOB_ENTRY_PREFIX,
  FORMAT_VERSION,
  getKeyFingerprint,
  getTableEntryName,
  type Manifest,
  MANIFEST_ENTRY,
  SECRET_KEY_ENTRY,
} from "./manifest.ts";
import { fetchRowLiterals, type Snapshot, withSnapshot } from "./snapshot.ts";
import { encodeRows } from "./table-entry.ts";

/** Streams an archive of the portal, as of one instant, to `write`. The portal may be in use. */
export function writeBackup(platform: Platform, write: (chunk: Uint8Array) => Promise<void>): Promise<Manifest> {
  const { blobs, secretKey, settings } = platform;
  return withSnapshot(platform, async (snapshot) => {
    const archivedKeys = await listBlobKeys(snapshot.db, blobs);
    const manifest: Manifest = {
      formatVersion: FORMAT_VERSION,
      release: packageJson.version,
      schemaVersion: snapshot.schemaVersion,
      createdAt: snapshot.createdAt,
      tables: [],
      sequences: snapshot.sequences,
      blobCount: archivedKeys.size,
      hasSecretKey: !settings.SECRET_KEY,
      secretKeyFingerprint: getKeyFingerprint(secretKey),
    };

    async function* dumpTable({ name, columns, cursorName }: Snapshot["tables"][number]) {
      let rowCount = 0;
      for await (const literals of fetchRowLiterals(snapshot, cursorName)) {
        rowCount += literals.length;
        yield await encodeRows(literals);
      }
      manifest.tables.push({ name, columns, rowCount });
    }

    async function* readBlob(key: string) {
      yield* await blobs.get(key);
    }

    // Lazy, because the row counts are known only after the tables are written.
    function* serializeManifest() {
      yield Buffer.from(JSON.stringify(manifest, null, 2));
    }

    function* generateEntries(): Generator<ArchiveEntry> {
      for (const table of snapshot.tables) yield { name: getTableEntryName(table.name), content: dumpTable(table) };
      for (const key of archivedKeys) yield { name: BLOB_ENTRY_PREFIX + key, content: readBlob(key) };
      if (manifest.hasSecretKey) yield { name: SECRET_KEY_ENTRY, content: [Buffer.from(secretKey)] };
      yield { name: MANIFEST_ENTRY, content: serializeManifest() };
    }

    await writeArchive(generateEntries(), write);
    return manifest;
  });
}

/** Throws if a document's blob is missing, so that wrong storage settings cannot produce an incomplete backup. */
async function listBlobKeys(db: Database, blobs: Blobs): Promise<Set<string>> {
  // Queried before the listing, because a blob is stored before the row that references it.
  const versions = await db
    .select({ key: documentVersions.id, name: documents.name })
    .from(documentVersions)
    .innerJoin(documents, eq(documents.id, documentVersions.documentId));
  // The store may also hold another portal's files, which must not enter this portal's archive.
  const ownKeys = new Set((await db.select({ key: blobKeys.key }).from(blobKeys)).map(({ key }) => key));
  const keys = new Set<string>();
  for await (const { key } of blobs.list()) if (ownKeys.has(key)) keys.add(key);

  const missing = versions.filter(({ key }) => !keys.has(key));
  const [example] = missing;
  if (!example) return keys;
  throw new Error(
    `The document store lacks ${countOf(missing.length, "file")}, such as ${example.key} ("${example.name}"). Check DATA_DIR and the S3 settings. If the file is lost, put it back from an earlier backup or delete its document.`,
  );
}
