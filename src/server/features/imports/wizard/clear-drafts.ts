import { and, eq, inArray, isNotNull, isNull, lt, ne, or } from "drizzle-orm";
import * as z from "zod";

import type { Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { before, DAY, HOUR } from "#shared/rules/dates.ts";

import { importDrafts, importEntries, imports } from "../tables.ts";
import { type Draft, requireDraft } from "./drafts.ts";

const DRAFT_DAYS = 7;
const FINDINGS_DAYS = 30;

const { fileKey, invalidRowsKey } = importDrafts;

async function removeBlobs({ blobs }: Platform, drafts: Pick<Draft, "fileKey" | "invalidRowsKey">[]): Promise<void> {
  for (const key of drafts.flatMap((draft) => [draft.fileKey, draft.invalidRowsKey])) if (key) await blobs.remove(key);
}

export async function discardDraft(platform: Platform, id: string): Promise<void> {
  const discarded = await platform.db.transaction(async (tx) => {
    const draft = await requireDraft(tx, id);
    await tx.delete(imports).where(eq(imports.id, id));
    return draft;
  });
  await removeBlobs(platform, [discarded]);
}

/** Drops the imports that were never started, and the dry runs of old ones. */
export const clearOldDrafts: Job = {
  name: "clear-old-import-drafts",
  payload: z.object({}),
  everyMs: HOUR,
  async run(platform) {
    const { db } = platform;
    const daysAgo = (days: number) => before(new Date(), days * DAY);
    const isAbandoned = and(isNull(imports.startedAt), lt(imports.createdAt, daysAgo(DRAFT_DAYS)));
    const lapsed = db
      .select({ id: imports.id })
      .from(imports)
      .where(or(isAbandoned, lt(imports.finishedAt, daysAgo(FINDINGS_DAYS))));
    const isHeld = and(inArray(importDrafts.importId, lapsed), or(isNotNull(fileKey), isNotNull(importDrafts.dryRun)));

    await removeBlobs(platform, await db.select({ fileKey, invalidRowsKey }).from(importDrafts).where(isHeld));
    await db.update(importDrafts).set({ fileKey: null, invalidRowsKey: null, dryRun: null }).where(isHeld);
    await db.delete(importEntries).where(and(inArray(importEntries.importId, lapsed), ne(importEntries.kind, "kept")));
    await db.delete(imports).where(isAbandoned);
  },
};
