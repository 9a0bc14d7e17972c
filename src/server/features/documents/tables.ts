import { boolean, integer, pgTable, text, unique, uuid } from "drizzle-orm/pg-core";

import { fundFolderId } from "#server/features/funds/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

export const documents = pgTable(
  "documents",
  {
    id: primaryId(),
    folderId: fundFolderId().notNull(),
    name: text().notNull(),
    latestVersion: integer().notNull().default(1),
  },
  (table) => [unique("documents_name_unique").on(table.folderId, table.name)],
);

export const documentVersions = pgTable(
  "document_versions",
  {
    /** Also the key of its blob. */
    id: uuid().primaryKey(),
    /** However a document goes, alone or with its fund or client, this is emptied, and a job then removes the blob. */
    documentId: uuid().references(() => documents.id, { onDelete: "set null" }),
    number: integer().notNull(),
    size: integer().notNull(),
    /** Unknown until a PDF has been tried, which is only done in a fund that needs the mark. */
    takesWatermark: boolean(),
    uploadedBy: text().notNull(),
    uploadedAt: momentOfInsert(),
  },
  (table) => [unique("document_versions_number_unique").on(table.documentId, table.number)],
);
