import { addJob } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";

import { updateImport } from "./import-row.ts";
import type { Import } from "./tables.ts";
import { finishImports } from "./write-import.ts";

/** Stores the promise to write an import's batches. A crash before that has changed no investor. */
export function startImport(
  { db, jobSignals }: Pick<Platform, "db" | "jobSignals">,
  id: string,
  { created, updated, unchanged, skippedRows }: Pick<Import, "created" | "updated" | "unchanged" | "skippedRows">,
): Promise<void> {
  return db.transaction(async (tx) => {
    const total = created + updated + unchanged;
    await updateImport(tx, id, { startedAt: new Date(), total, unchanged, skippedRows });
    await addJob({ db: tx, jobSignals }, finishImports, {});
  });
}
