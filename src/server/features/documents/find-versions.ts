import { and, desc, eq, sql } from "drizzle-orm";

import type { FundFolder } from "#server/features/funds/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import { selectJsonRows } from "#server/platform/database/json-rows.ts";
import { notFound } from "#shared/api/refusal.ts";

import { documents, documentVersions } from "./tables.ts";

export interface Version {
  id: string;
  name: string;
  number: number;
  size: number;
  takesWatermark: boolean | null;
  uploadedAt: Date;
}

const { id, number, size, takesWatermark, uploadedAt, uploadedBy } = documentVersions;
const VERSION_FIELDS = { id, name: documents.name, number, size, takesWatermark, uploadedAt };

const ofDocument = eq(documentVersions.documentId, documents.id);

export const isLatestVersion = and(ofDocument, eq(number, documents.latestVersion));

export const isNamed = (folder: FundFolder, name: string) =>
  and(eq(documents.folderId, folder.id), eq(documents.name, name));

export async function latestVersions(db: Database, folder: FundFolder): Promise<Version[]> {
  const rows = await selectJsonRows<Omit<Version, "uploadedAt"> & { uploadedAt: string }>(
    db,
    VERSION_FIELDS,
    sql`from ${documents} join ${documentVersions} on ${isLatestVersion}
      where ${documents.folderId} = ${folder.id} order by ${alphabetically(documents.name)}`,
  );
  return rows.map((row) => ({ ...row, uploadedAt: new Date(row.uploadedAt) }));
}

/** The latest, unless a number is given. */
export async function requireVersion(db: Database, folder: FundFolder, name: string, wanted?: number) {
  const [version] = await db
    .select({ ...VERSION_FIELDS, documentId: documents.id, latestNumber: documents.latestVersion })
    .from(documents)
    .innerJoin(documentVersions, wanted ? and(ofDocument, eq(number, wanted)) : isLatestVersion)
    .where(isNamed(folder, name));
  if (!version) throw notFound("document");
  return version;
}

export async function listHistory(db: Database, folder: FundFolder, name: string) {
  const versions = await db
    .select({ version: number, size, uploadedAt, uploadedBy })
    .from(documents)
    .innerJoin(documentVersions, ofDocument)
    .where(isNamed(folder, name))
    .orderBy(desc(number));
  if (versions.length === 0) throw notFound("document");
  return versions.map((version) => ({ ...version, uploadedAt: version.uploadedAt.toISOString() }));
}
