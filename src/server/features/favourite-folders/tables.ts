import { index, pgTable, primaryKey, uuid } from "drizzle-orm/pg-core";

import { investors } from "#server/features/investors/tables.ts";
import { listId } from "#server/features/lists/tables.ts";

export const folderEntries = pgTable(
  "favourite_folder_entries",
  {
    folderId: listId(),
    investorId: uuid()
      .notNull()
      .references(() => investors.id, { onDelete: "cascade" }),
    /** The contacts chosen for this folder. With none, an export lists them all. */
    contactIds: uuid().array().notNull().default([]),
  },
  (table) => [primaryKey({ columns: [table.folderId, table.investorId] }), index().on(table.investorId)],
);
