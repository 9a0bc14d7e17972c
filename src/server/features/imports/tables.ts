import { integer, jsonb, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { users } from "#server/features/clients/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import { type DryRun, type Entry, ENTRY_KINDS, type Progress } from "#shared/api/import-findings.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import type { ImportDraft, ListedImport, ReadingChoice, SheetTop } from "#shared/api/imports.ts";

import type { Rejection } from "./findings.ts";

const count = () => integer().notNull().default(0);

type UndoState = NonNullable<ListedImport["undo"]> & {
  /** The earliest of the import's data versions that has been undone completely. */
  reached?: number;
  /** Set while the next version is partly undone: the greatest id of its investors that have been processed. */
  lastInvestorId?: string;
};

export const imports = pgTable("imports", {
  id: primaryId(),
  fileName: text().notNull(),
  /** Null for the command. */
  userId: uuid().references(() => users.id, { onDelete: "set null" }),
  options: jsonb().$type<ImportOptions>().notNull(),
  createdAt: momentOfInsert(),
  /** Set once all its batches are stored. From then on it finishes, whatever becomes of the process. */
  startedAt: moment(),
  finishedAt: moment(),
  /** How many investors the file has. The next three count those dealt with so far. */
  total: count(),
  created: count(),
  updated: count(),
  unchanged: count(),
  skippedRows: count(),
  /** Investors that were valid when planned, but that a later change made the writer refuse. */
  refused: jsonb().$type<Rejection[]>().notNull().default([]),
  /** Set when an undo starts. It too then finishes. */
  undo: jsonb().$type<UndoState>(),
  undoneBy: uuid().references(() => users.id, { onDelete: "set null" }),
  undoneAt: moment(),
});

export type Import = typeof imports.$inferSelect;

const importId = () =>
  uuid()
    .notNull()
    .references(() => imports.id, { onDelete: "cascade" });

/** What an import has still to write. The transaction that writes a batch deletes it. */
export const importBatches = pgTable(
  "import_batches",
  { importId: importId(), position: integer().notNull(), packedChanges: text().notNull() },
  (table) => [primaryKey({ columns: [table.importId, table.position] })],
);

/** The wizard's part of an import. */
export const importDrafts = pgTable("import_drafts", {
  importId: importId().primaryKey(),
  /** The blobs of the uploaded file and of the CSV of its invalid rows, until they are cleared. */
  fileKey: text(),
  invalidRowsKey: text(),
  sheets: jsonb().$type<SheetTop[]>().notNull(),
  source: text().notNull().default(""),
  /** The one run whose findings count. Any other that is still at work stops when it sees this. */
  runId: uuid(),
  runAt: moment(),
  progress: jsonb().$type<Progress>(),
  fault: jsonb().$type<ImportDraft["fault"]>(),
  dryRun: jsonb().$type<DryRun>(),
});

/** The lists of a dry run or an undo, a run of entries to a row. `position` is that of the first, from 0. */
export const importEntries = pgTable(
  "import_entries",
  {
    importId: importId(),
    kind: text({ enum: ENTRY_KINDS }).notNull(),
    position: integer().notNull(),
    entries: jsonb().$type<Entry[]>().notNull(),
  },
  (table) => [primaryKey({ columns: [table.importId, table.kind, table.position] })],
);

/** How each source's last file was read. */
export const importSources = pgTable("import_sources", {
  name: text().primaryKey(),
  reading: jsonb().$type<ReadingChoice>().notNull(),
  /** The columns that it had, so that one left out on purpose is not suggested again. */
  columns: text().array().notNull(),
});
