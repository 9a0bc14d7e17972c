import { randomUUID } from "node:crypto";
import { basename } from "node:path";

import type { Platform } from "#server/platform/platform.ts";
import { readSheetsFromFile } from "#server/platform/spreadsheets/read-sheets.ts";
import { type GivenImportOptions, type ImportOptions } from "#shared/api/import-options.ts";

import type { Rejection } from "./findings.ts";
import { createImportStore, type ImportStore } from "./import-store.ts";
import { parseImportOptions } from "./options.ts";
import { createBatchPacker } from "./packing.ts";
import { planImport } from "./plan-import.ts";
import type { OnProgress } from "./progress.ts";
import { readTable } from "./read-table.ts";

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

/** `importFileToStore` on this process's own database. */
export function importFile(
  platform: Platform,
  path: string,
  given: GivenImportOptions = {},
  onProgress?: OnProgress,
): Promise<ImportReport> {
  return importFileToStore(createImportStore(platform, { onProgress }), path, given, onProgress);
}

/** Checks the whole file, and only then writes it. Throws at a fault of the file or the options; reports invalid rows. */
export async function importFileToStore(
  store: ImportStore,
  path: string,
  given: GivenImportOptions,
  onProgress?: OnProgress,
): Promise<ImportReport> {
  const options = parseImportOptions(given);
  const resumed = options.dryRun ? [] : await store.writeStartedImports();
  const { report, importId } = await checkAndStart(store, path, options, onProgress);
  report.warnings.push(...resumed.map(({ fileName }) => `The unfinished import of ${fileName} was finished first.`));
  if (!importId) return report;

  const { created, updated, unchanged, refused } = await store.writeImport(importId);
  return { ...report, written: true, created, updated, unchanged, rejected: [...report.rejected, ...refused] };
}

/** Apart from the writing, so that the file's memory is free by then. */
async function checkAndStart(store: ImportStore, path: string, options: ImportOptions, onProgress?: OnProgress) {
  const table = await readTable(await readSheetsFromFile(path), options, onProgress);
  const importId = randomUUID();
  if (!options.dryRun) await store.createImport({ id: importId, fileName: basename(path), options });
  try {
    const packBatches = createBatchPacker();
    for await (const planned of planImport(store.findInvestors, table, options)) {
      const batches = options.dryRun ? [] : packBatches(planned);
      if (batches.length > 0) await store.addImportBatches(importId, batches);
    }
    const { counts, rejected, warnings } = table.findings;
    const report: ImportReport = { written: false, ...counts, rejected, warnings };
    if (options.dryRun) return { report };
    if (rejected.length > 0 && !options.skipInvalid) {
      return { report: { ...report, created: 0, updated: 0, located: 0 } };
    }
    await store.startImport(importId, { ...counts, skippedRows: rejected.length });
    return { report, importId };
  } finally {
    await store.deleteUnstartedImport(importId);
  }
}
