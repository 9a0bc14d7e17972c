import { and, between, eq, isNotNull, isNull, min, sql } from "drizzle-orm";
import { sortBy } from "es-toolkit";
import * as z from "zod";

import { writeInvestorsInTransaction } from "#server/features/investors/public.ts";
import type { Database, Transaction } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";

import { type BatchRunner, createBatchRunner, SERVER_BATCH_MS } from "./batch-runner.ts";
import { lockImport, updateImport } from "./import-row.ts";
import { PACKED_BATCH_SIZE, type PlannedChange, unpackBatch } from "./packing.ts";
import { type Import, importBatches, imports } from "./tables.ts";

type AfterBatch = (state: Import) => Promise<void> | void;

/** Writes the wizard's imports, and those that a command started and did not live to finish. */
export const finishImports: Job = {
  name: "finish-imports",
  payload: z.object({}),
  maxAttempts: Infinity,
  async run({ db, settings }, _, signal) {
    await writeStartedImports(db, createBatchRunner(settings, SERVER_BATCH_MS, signal));
  },
};

/** Oldest first, so that a later file has the last word. */
export async function writeStartedImports(
  db: Database,
  runBatch: BatchRunner,
  afterBatch?: AfterBatch,
): Promise<Import[]> {
  const started = await db
    .select()
    .from(imports)
    .where(and(isNotNull(imports.startedAt), isNull(imports.finishedAt)))
    .orderBy(imports.startedAt);
  for (const { id } of started) await writeImport(db, id, runBatch, afterBatch);
  return started;
}

/** Writes what is left of an import. Any number of processes may do so at once: each batch is written by one. */
export async function writeImport(
  db: Database,
  id: string,
  runBatch: BatchRunner,
  afterBatch?: AfterBatch,
): Promise<Import> {
  for (;;) {
    const state = await runBatch((batchSize) => db.transaction((tx) => writeNextBatch(tx, id, batchSize)));
    if (state.finishedAt) return state;
    await afterBatch?.(state);
  }
}

async function writeNextBatch(tx: Transaction, id: string, batchSize: number): Promise<Import> {
  const state = await lockImport(tx, id);
  const changes = await dequeueChanges(tx, id, batchSize);
  if (changes.length === 0) return updateImport(tx, id, { finishedAt: state.finishedAt ?? new Date() });

  const patches = changes.map(({ patch }) => patch);
  const author = { importId: id, fileName: state.fileName, userId: state.userId };
  const results = await writeInvestorsInTransaction(tx, patches, author);
  for (const [index, { row }] of changes.entries()) {
    const result = results[index];
    if (result?.outcome === "invalid") state.refused.push({ row, column: null, message: result.message });
    else if (result) state[result.outcome]++;
  }
  const { created, updated, unchanged, refused } = state;
  return updateImport(tx, id, { created, updated, unchanged, refused });
}

/** Deletes the import's first rows of `import_batches`, and returns their changes: about `changeCount` of them. */
async function dequeueChanges(tx: Transaction, id: string, changeCount: number): Promise<PlannedChange[]> {
  const rowCount = Math.round(changeCount / PACKED_BATCH_SIZE);
  const isOwn = eq(importBatches.importId, id);
  const firstPosition = tx
    .select({ position: min(importBatches.position) })
    .from(importBatches)
    .where(isOwn);
  // With only an upper bound, the planner expects a third of the rows and scans the table.
  const isInRange = between(importBatches.position, firstPosition, sql`${firstPosition} + ${rowCount - 1}`);
  const batches = await tx.delete(importBatches).where(and(isOwn, isInRange)).returning();
  return sortBy(batches, ["position"]).flatMap(unpackBatch);
}
