import { and, eq, isNull, type SQL, sql } from "drizzle-orm";
import * as z from "zod";

import { type Fund, fundFolders, funds } from "#server/features/funds/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { isPdf } from "#shared/reference/document-types.ts";

import { isLatestVersion } from "./find-versions.ts";
import { documents, documentVersions } from "./tables.ts";
import { enqueueWatermark, type WatermarkSource } from "./watermark-queue.ts";

/** Returns `undefined` if the PDF cannot be watermarked, and stores the outcome in `takesWatermark`. */
export async function watermarkVersion({ db, blobs }: Platform, version: WatermarkSource, text: string) {
  const marked = await enqueueWatermark(blobs, version, text);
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
      size: documentVersions.size,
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
  const unmarked = await documentsToMark(db, fund.id, sql`${documentVersions.takesWatermark} is not true`);
  const pdfs = unmarked.filter(({ name }) => isPdf(name));
  return {
    withheld: pdfs.filter(({ takesWatermark }) => takesWatermark === false),
    notPdfs: unmarked.filter(({ name }) => !isPdf(name)),
    uncheckedCount: pdfs.filter(({ takesWatermark }) => takesWatermark === null).length,
  };
}
