import { and, eq, isNull } from "drizzle-orm";
import { randomUUID } from "node:crypto";
import { basename } from "node:path";

import { planInvestors } from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import { readSheetsFromFile } from "#server/platform/spreadsheets/read-sheets.ts";
import type { Progress } from "#shared/api/import-findings.ts";
import { type GivenImportOptions, type ImportOptions } from "#shared/api/import-options.ts";

import type { Rejection } from "./findings.ts";
import { parseImportOptions } from "./options.ts";
import { pack } from "./packing.ts";
import { planImport } from "./plan-import.ts";
import type { OnProgress } from "./progress.ts";
import { readTable } from "./read-table.ts";
import { startImport } from "./start-import.ts";
import { type Import, importBatches, imports } from "./tables.ts";
import { writeImport, writeStartedImports } from "./write-import.ts";

const BATCH_SIZE = 100;

/** Counts are of investors. */
export interface ImportReport {
  /** False after a dry run, which counts what would be done, and when invalid rows stopped the import. */
  written: boolean;
  created: number;
  updated: number;
  unchanged: number;
  /** Placed at a city or better. */
  located: number;
  rejected: Rejection[];
  warnings: string[];
}

/** Checks the whole file, and only then writes it. Throws at a fault of the file or the options; reports invalid rows. */
export async function importFile(
  platform: Platform,
  path: string,
  given: GivenImportOptions = {},
  onProgress?: OnProgress,
): Promise<ImportReport> {
  const options = parseImportOptions(given);
  const showAs =
    (stage: Progress["stage"]) =>
    ({ created, updated, unchanged, total }: Import) =>
      onProgress?.({ stage, done: created + updated + unchanged, total });

  const resumed = options.dryRun ? [] : await writeStartedImports(platform.db, showAs("resuming"));
  const { report, importId } = await checkAndStart(platform, path, options, onProgress);
  report.warnings.push(...resumed.map(({ fileName }) => `The unfinished import of ${fileName} was finished first.`));
  if (!importId) return report;

  const { created, updated, unchanged, refused } = await writeImport(platform.db, importId, showAs("writing"));
  return { ...report, written: true, created, updated, unchanged, rejected: [...report.rejected, ...refused] };
}

/** Apart from the writing, so that the file's memory is free by then. */
async function checkAndStart(platform: Platform, path: string, options: ImportOptions, onProgress?: OnProgress) {
  const table = await readTable(await readSheetsFromFile(path), options, onProgress);
  const { db } = platform;
  const importId = randomUUID();
  if (!options.dryRun) await db.insert(imports).values({ id: importId, fileName: basename(path), options });
  try {
    let position = 0;
    for await (const planned of planImport((patches) => planInvestors(db, patches), table, options, BATCH_SIZE)) {
      const packedChanges = options.dryRun ? undefined : await pack(planned);
      if (packedChanges) await db.insert(importBatches).values({ importId, position: position++, packedChanges });
    }
    const { counts, rejected, warnings } = table.findings;
    const report: ImportReport = { written: false, ...counts, rejected, warnings };
    if (options.dryRun) return { report };
    if (rejected.length > 0 && !options.skipInvalid) {
      return { report: { ...report, created: 0, updated: 0, located: 0 } };
    }
    await startImport(platform, importId, { ...counts, skippedRows: rejected.length });
    return { report, importId };
  } finally {
    await db.delete(imports).where(and(eq(imports.id, importId), isNull(imports.startedAt)));
  }
}
