import { sumBy } from "es-toolkit";
import * as z from "zod";

import { deriveKey } from "#server/platform/secrets.ts";
import { countOf } from "#shared/rules/amounts.ts";

/** Increment it when older releases could no longer read the archive. docs/operating.md describes the format. */
export const FORMAT_VERSION = 1;

export const MANIFEST_ENTRY = "manifest.json";
export const SECRET_KEY_ENTRY = "secret-key";
export const BLOB_ENTRY_PREFIX = "documents/";
export const getTableEntryName = (tableName: string) => `tables/${tableName}.jsonl.gz`;

export const manifestSchema = z.object({
  formatVersion: z.int(),
  release: z.string(),
  schemaVersion: z.int(),
  createdAt: z.iso.datetime(),
  tables: z.array(z.object({ name: z.string(), columns: z.array(z.string()), rowCount: z.int() })),
  sequences: z.array(z.object({ name: z.string(), lastValue: z.string() })),
  blobCount: z.int(),
  hasSecretKey: z.boolean(),
  secretKeyFingerprint: z.string(),
});

export type Manifest = z.infer<typeof manifestSchema>;

export const getKeyFingerprint = (secretKey: string) => deriveKey(secretKey, "backup fingerprint").toString("hex");

/** All user data depends on a client or an investor. */
export function isEmptyBackup({ tables }: Manifest): boolean {
  return !tables.some(({ name, rowCount }) => ["clients", "investors"].includes(name) && rowCount > 0);
}

export function describeBackup({ tables, blobCount, createdAt }: Manifest): string {
  const rowCount = sumBy(tables, (table) => table.rowCount);
  return `${countOf(rowCount, "row")} and ${countOf(blobCount, "file")} as of ${createdAt}`;
}
