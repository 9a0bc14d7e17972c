import { and, eq, isNotNull, isNull, min } from "drizzle-orm";
import { setImmediate } from "node:timers/promises";
import * as z from "zod";

import { writeInvestors } from "#server/features/investors/public.ts";
import type { Database, Transaction } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";

import { lockImport, updateImport } from "./import-row.ts";
import { unpack } from "./packing.ts";
import { type Import, importBatches, imports } from "./tables.ts";
import { createThrottle } from "./throttle.ts";

type AfterBatch = (state: Import) => Promise<void> | void;

/** Writes the wizard's imports, and those that a command started and did not live to finish. */
export const finishImports: Job = {
  name: "finish-imports",
  payload: z.object({}),
  maxAttempts: Infinity,
  async run({ db }, _, signal) {
    await writeStartedImports(db, createThrottle(signal));
  },
};

/** Oldest first, so that a later file has the last word. */
export async function writeStartedImports(db: Database, afterBatch: AfterBatch): Promise<Import[]> {
  const started = await db
    .select()
    .from(imports)
    .where(and(isNotNull(imports.startedAt), isNull(imports.finishedAt)))
    .orderBy(imports.startedAt);
  for (const { id } of started) await writeImport(db, id, afterBatch);
  return started;
}

/** Writes what is left of an import. Any number of processes may do so at once: each batch is written by one. */
export async function writeImport(db: Database, id: string, afterBatch: AfterBatch): Promise<Import> {
  for (;;) {
    const state = await db.transaction((tx) => writeNextBatch(tx, id));
    if (state.finishedAt) return state;
    await afterBatch(state);
    await setImmediate();
  }
}

async function writeNextBatch(tx: Transaction, id: string): Promise<Import> {
  const state = await lockImport(tx, id);

  const isOwn = eq(importBatches.importId, id);
  const first = tx
    .select({ position: min(importBatches.position) })
    .from(importBatches)
    .where(isOwn);
  const [batch] = await tx
    .delete(importBatches)
    .where(and(isOwn, eq(importBatches.position, first)))
    .returning();
  if (!batch) return updateImport(tx, id, { finishedAt: state.finishedAt ?? new Date() });

  const changes = unpack(batch.packedChanges);
  const patches = changes.map(({ patch }) => patch);
  const results = await writeInvestors(tx, patches, { importId: id, fileName: state.fileName, userId: state.userId });
  for (const [index, { row }] of changes.entries()) {
    const result = results[index];
    if (result?.outcome === "invalid") state.refused.push({ row, column: null, message: result.message });
    else if (result) state[result.outcome]++;
  }
  const { created, updated, unchanged, refused } = state;
  return updateImport(tx, id, { created, updated, unchanged, refused });
}
