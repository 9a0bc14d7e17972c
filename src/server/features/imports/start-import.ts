import { and, eq, isNull, lt } from "drizzle-orm";
import { setImmediate } from "node:timers/promises";

import { onlyRow } from "#server/platform/database/database.ts";
import { addJob } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { before, DAY } from "#shared/rules/dates.ts";

import type { Plan } from "./plan-import.ts";
import { type Import, importBatches, imports } from "./tables.ts";
import { finishImports } from "./write-import.ts";

/** Stores the plan, and then the promise to carry it out. A crash before that has changed no investor. Gives its id. */
export async function startImport(
  { db, jobSignals }: Platform,
  { counts: { created, updated, unchanged }, batches }: Plan,
  file: Pick<Import, "fileName" | "options" | "skippedRows">,
): Promise<string> {
  const neverStarted = and(isNull(imports.startedAt), lt(imports.createdAt, before(new Date(), DAY)));
  await db.delete(imports).where(neverStarted);

  const { id } = onlyRow(
    await db
      .insert(imports)
      .values({ ...file, total: created + updated + unchanged, unchanged })
      .returning(),
  );
  for (const [position, packedChanges] of batches.entries()) {
    await db.insert(importBatches).values({ importId: id, position, packedChanges });
    await setImmediate();
  }
  await db.transaction(async (tx) => {
    await tx.update(imports).set({ startedAt: new Date() }).where(eq(imports.id, id));
    await addJob({ db: tx, jobSignals }, finishImports, {});
  });
  return id;
}
