import { index, pgTable, primaryKey, uuid } from "drizzle-orm/pg-core";

import { referenceInvestor } from "#server/features/investors/tables.ts";
import { listId } from "#server/features/lists/tables.ts";
import { momentOfInsert } from "#server/platform/database/columns.ts";

export const folderEntries = pgTable(
  "favourite_folder_entries",
  {
    folderId: listId(),
    investorId: referenceInvestor(),
    /** The contacts chosen for this folder. With none, an export lists them all. */
    contactIds: uuid().array().notNull().default([]),
    addedAt: momentOfInsert(),
    /** The id of the user who added the entry, and who therefore gets no alert for it. */
    addedBy: uuid(),
  },
  (table) => [primaryKey({ columns: [table.folderId, table.investorId] }), index().on(table.investorId)],
);
