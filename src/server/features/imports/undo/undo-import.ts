import { and, desc, eq, lt } from "drizzle-orm";
import * as z from "zod";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { revisions } from "#server/features/investors/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import { conflict } from "#shared/api/refusal.ts";

import { lockImport, updateImport } from "../import-row.ts";
import { requireImport } from "../list-imports.ts";
import { importEntries } from "../tables.ts";
import { createThrottle } from "../throttle.ts";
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

/** Goes back through the import's batches, a transaction to each, and carries on where it was stopped. */
export const undoImport: Job<{ id: string }> = {
  name: "undo-import",
  payload: z.object({ id: z.uuid() }),
  maxAttempts: Infinity,
  async run({ db }, { id }, signal) {
    const throttle = createThrottle(signal);
    while (await db.transaction((tx) => undoNextBatch(tx, id))) await throttle();
  },
};

async function undoNextBatch(tx: Transaction, id: string): Promise<boolean> {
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

  const { removed, restored, kept } = await undoRevision(tx, revision, undoneBy);
  if (kept.length > 0) {
    await tx.insert(importEntries).values({ importId: id, kind: "kept", position: undo.kept, entries: kept });
  }
  const counts = { removed: undo.removed + removed, restored: undo.restored + restored, kept: undo.kept + kept.length };
  await updateImport(tx, id, { undo: { ...counts, reached: revision.version } });
  return true;
}
