import { and, desc, eq, lt } from "drizzle-orm";
import * as z from "zod";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { revisions } from "#server/features/investors/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import { conflict } from "#shared/api/refusal.ts";

import { createBatchRunner, SERVER_BATCH_MS } from "../batch-runner.ts";
import { lockImport, updateImport } from "../import-row.ts";
import { requireImport } from "../list-imports.ts";
import { importEntries } from "../tables.ts";
import { readRevisionInvestorIds } from "./read-stages.ts";
import { undoRevision } from "./undo-revision.ts";

export function requestUndo(context: UserContext, id: string): Promise<void> {
  return context.db.transaction(async (tx) => {
    await lockImport(tx, id);
    const { canUndo, fileName } = await requireImport(tx, id);
    if (!canUndo) throw conflict("Only the latest import can be undone, once it has finished.");
    await updateImport(tx, id, { undo: { removed: 0, restored: 0, kept: 0 }, undoneBy: context.user.id });
    await addJob({ ...context, db: tx }, undoImport, { id });
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", `Undid the import of ${fileName}`);
  });
}

/** Reverts the import's revisions, latest first. Each batch commits its cursor, so a restart resumes from there. */
export const undoImport: Job<{ id: string }> = {
  name: "undo-import",
  payload: z.object({ id: z.uuid() }),
  maxAttempts: Infinity,
  async run({ db, settings }, { id }, signal) {
    const runBatch = createBatchRunner(settings, SERVER_BATCH_MS, signal);
    let hasMore = true;
    while (hasMore) hasMore = await runBatch((batchSize) => db.transaction((tx) => undoNextBatch(tx, id, batchSize)));
  },
};

async function undoNextBatch(tx: Transaction, id: string, batchSize: number): Promise<boolean> {
  const { undo, undoneBy, undoneAt } = await lockImport(tx, id);
  if (!undo || undoneAt) return false;
  const [revision] = await tx
    .select()
    .from(revisions)
    .where(and(eq(revisions.importId, id), undo.reached ? lt(revisions.version, undo.reached) : undefined))
    .orderBy(desc(revisions.version))
    .limit(1);
  if (!revision) {
    await updateImport(tx, id, { undoneAt: new Date() });
    return false;
  }

  const { lastInvestorId = "" } = undo;
  const revisionIds = await readRevisionInvestorIds(tx, revision.version);
  const remainingIds = revisionIds.filter((investorId) => investorId > lastInvestorId).sort();
  const batchIds = remainingIds.slice(0, batchSize);
  const { removed, restored, kept } = await undoRevision(tx, revision, batchIds, undoneBy);
  if (kept.length > 0) {
    await tx.insert(importEntries).values({ importId: id, kind: "kept", position: undo.kept, entries: kept });
  }
  const counts = { removed: undo.removed + removed, restored: undo.restored + restored, kept: undo.kept + kept.length };
  const isRevisionUndone = batchIds.length === remainingIds.length;
  const cursor = isRevisionUndone
    ? { reached: revision.version }
    : { reached: undo.reached, lastInvestorId: batchIds.at(-1) };
  await updateImport(tx, id, { undo: { ...counts, ...cursor } });
  return true;
}
