import { eq } from "drizzle-orm";

import type { RequestContext } from "#server/platform/http/context.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import { notFound } from "#shared/api/refusal.ts";

import { requireImport } from "../list-imports.ts";
import { importDrafts } from "../tables.ts";

export async function downloadInvalidRows(
  { db, blobs, reply }: RequestContext,
  importId: string,
): Promise<ReadableStream> {
  const { fileName } = await requireImport(db, importId);
  const [draft] = await db.select().from(importDrafts).where(eq(importDrafts.importId, importId));
  if (!draft?.invalidRowsKey) throw notFound("list of invalid rows");
  const name = `${fileName.replace(/\.\w+$/, "")} (invalid rows).csv`;
  return asDownload(reply, { name, type: CSV_TYPE }, await blobs.get(draft.invalidRowsKey));
}
