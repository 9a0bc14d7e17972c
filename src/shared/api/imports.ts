import * as z from "zod";

import { formatMegabytes, LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { done, download, id, moment, paging, text } from "./fields.ts";
import { dryRun, ENTRY_KINDS, entry, IMPORT_STEPS, progress } from "./import-findings.ts";
import { importOptions, rowNumber } from "./import-options.ts";

const IMPORT = "/api/imports/{id}";
const which = z.object({ id });

export const IMPORTS_PATH = "/api/imports";
export const IMPORT_FILE_FIELD = "file";
export const IMPORT_TOO_LARGE = `A file may be at most ${formatMegabytes(LIMITS.importCsvBytes)}. Split it into several.`;

export const invalidRowsLink = (importId: string): string => `${IMPORTS_PATH}/${importId}/invalid-rows`;

/** Counts are of investors, but for `skippedRows`. */
const listedImport = z.object({
  id,
  fileName: z.string(),
  madeBy: z.string(),
  state: z.enum(["draft", "importing", "imported", "undoing", "undone"]),
  /** When it was started, or else uploaded. */
  at: moment,
  total: z.int(),
  created: z.int(),
  updated: z.int(),
  unchanged: z.int(),
  skippedRows: z.int(),
  /** Rows that were valid in the dry run, but that a later change made invalid. */
  refused: z.array(z.object({ row: z.int(), message: z.string() })),
  canUndo: z.boolean(),
  undo: z.object({ removed: z.int(), restored: z.int(), kept: z.int() }).nullable(),
});

export type ListedImport = z.infer<typeof listedImport>;

/** What the wizard has been told of an uploaded file, and what its last dry run found. */
const draft = z.object({
  source: z.string(),
  options: importOptions,
  /** Set while the dry run waits or runs. */
  progress: progress.nullable(),
  /** Why the file as a whole could not be read, and the step that mends it. */
  fault: z.object({ message: z.string(), step: z.enum(IMPORT_STEPS).optional() }).nullable(),
  dryRun: dryRun.nullable(),
  /** Another import or an undo has changed the investors since the dry run. */
  isOutdated: z.boolean(),
});

export type ImportDraft = z.infer<typeof draft>;

const sheetTop = z.object({
  name: z.string(),
  /** The row that looks most like a header. */
  headerRow: z.int(),
  rows: z.array(z.object({ number: z.int(), cells: z.array(z.string()) })),
});

export type SheetTop = z.infer<typeof sheetTop>;

/** `reference` is how options name the column. */
const fileColumn = z.object({ reference: z.string(), header: z.string(), samples: z.array(z.string()) });

export type FileColumn = z.infer<typeof fileColumn>;

export const tableChoice = z.object({
  /** Who made the file. Its ids are that source's, and its mappings are remembered under that name. */
  source: text(LIMITS.nameLength).toLowerCase(),
  sheet: z.string(),
  headerRow: rowNumber,
  rows: importOptions.shape.rows,
});

export type TableChoice = z.infer<typeof tableChoice>;

/** The options that hold for any file of one source. */
export const readingChoice = importOptions.omit({
  sheet: true,
  headerRow: true,
  rows: true,
  skipInvalid: true,
  dryRun: true,
});

export type ReadingChoice = z.infer<typeof readingChoice>;

export const imports = {
  list: call("GET", IMPORTS_PATH)
    .input(z.object(paging))
    .output(z.object({ imports: z.array(listedImport), total: z.int() })),
  /** The file is streamed past the contract, in the multipart field "file". */
  upload: call("POST", IMPORTS_PATH).output(which),
  /** An import by the command has no draft. */
  get: call("GET", IMPORT)
    .input(which)
    .output(listedImport.extend({ draft: draft.nullable() })),
  discard: call("DELETE", IMPORT).input(which).output(done),

  sheets: call("GET", `${IMPORT}/sheets`)
    .input(which)
    .output(z.object({ sheets: z.array(sheetTop), knownSources: z.array(z.string()) })),
  /** Another source, sheet or header brings fresh suggestions in place of the options chosen so far. */
  chooseTable: call("PUT", `${IMPORT}/table`).input(tableChoice.extend({ id })).output(done),
  columns: call("GET", `${IMPORT}/columns`)
    .input(which)
    .output(z.object({ columns: z.array(fileColumn) })),
  chooseReading: call("PUT", `${IMPORT}/reading`).input(readingChoice.extend({ id })).output(done),

  /** Starts the dry run in the background. */
  check: call("POST", `${IMPORT}/check`).input(which).output(done),
  entries: call("GET", `${IMPORT}/entries`)
    .input(which.extend({ kind: z.enum(ENTRY_KINDS), ...paging }))
    .output(z.object({ entries: z.array(entry) })),
  invalidRows: call("GET", `${IMPORT}/invalid-rows`).input(which).output(download),

  /** Writes what the dry run showed, in the background. Invalid rows are left out. */
  start: call("POST", `${IMPORT}/start`).input(which).output(done),
  undo: call("POST", `${IMPORT}/undo`).input(which).output(done),
};
