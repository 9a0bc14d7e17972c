import { and, eq, isNull, type SQL } from "drizzle-orm";
import { buffer } from "node:stream/consumers";
import * as z from "zod";

import { type Fund, fundFolders, funds } from "#server/features/funds/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { inWorker } from "#server/platform/workers/in-worker.ts";
import { isPdf } from "#shared/reference/document-types.ts";

import { isLatestVersion, type Version } from "./find-versions.ts";
import type stampPdf from "./stamp-pdf.worker.ts";
import { documents, documentVersions } from "./tables.ts";

const stampInWorker = inWorker<typeof stampPdf>("documents/stamp-pdf");

/** Gives nothing for a PDF that takes no mark, and remembers that of it. */
export async function watermarkVersion(
  { db, blobs }: Platform,
  version: Pick<Version, "id" | "takesWatermark">,
  text: string,
) {
  const marked = await stampInWorker({ bytes: await buffer(await blobs.get(version.id)), text });
  const takesWatermark = marked !== undefined;
  if (takesWatermark !== version.takesWatermark)
    await db.update(documentVersions).set({ takesWatermark }).where(eq(documentVersions.id, version.id));
  return marked;
}

/** Empty for a fund that needs no watermark. */
function documentsToMark(db: Database, fundId: string, condition?: SQL) {
  return db
    .select({
      id: documentVersions.id,
      takesWatermark: documentVersions.takesWatermark,
      name: documents.name,
      folderId: fundFolders.id,
      folderName: fundFolders.name,
    })
    .from(funds)
    .innerJoin(fundFolders, eq(fundFolders.fundId, funds.id))
    .innerJoin(documents, eq(documents.folderId, fundFolders.id))
    .innerJoin(documentVersions, isLatestVersion)
    .where(and(eq(funds.id, fundId), funds.isWatermarked, condition))
    .orderBy(fundFolders.position, alphabetically(documents.name));
}

/** Tries each new PDF, so that the manager learns of one that is withheld before a guest does. */
export const tryWatermarks: Job<{ fundId: string }> = {
  name: "try-watermarks",
  payload: z.object({ fundId: z.string() }),
  maxAttempts: 3,
  async run(platform, { fundId }, signal) {
    for (const version of await documentsToMark(platform.db, fundId, isNull(documentVersions.takesWatermark))) {
      signal.throwIfAborted();
      if (isPdf(version.name)) await watermarkVersion(platform, version, "Trial");
    }
  },
};

export async function listUnmarked(db: Database, fund: Fund) {
  const all = await documentsToMark(db, fund.id);
  const pdfs = all.filter(({ name }) => isPdf(name));
  return {
    withheld: pdfs.filter(({ takesWatermark }) => takesWatermark === false),
    notPdfs: all.filter(({ name }) => !isPdf(name)),
    uncheckedCount: pdfs.filter(({ takesWatermark }) => takesWatermark === null).length,
  };
}
