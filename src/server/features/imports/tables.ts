import { integer, jsonb, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

import type { Rejection } from "./findings.ts";
import type { ImportOptions } from "./options.ts";

const count = () => integer().notNull().default(0);

export const imports = pgTable("imports", {
  id: primaryId(),
  fileName: text().notNull(),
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
});

export type Import = typeof imports.$inferSelect;

/** What an import has still to write. The transaction that writes a batch deletes it. */
export const importBatches = pgTable(
  "import_batches",
  {
    importId: uuid()
      .notNull()
      .references(() => imports.id, { onDelete: "cascade" }),
    position: integer().notNull(),
    packedChanges: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.importId, table.position] })],
);
