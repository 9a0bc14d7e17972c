import { index, pgTable, text } from "drizzle-orm/pg-core";

import { fundId } from "#server/features/funds/tables.ts";
import { guestId } from "#server/features/guests/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

/** One row for each time that a user marks a guest as followed up. */
export const acknowledgements = pgTable(
  "follow_ups",
  {
    id: primaryId(),
    fundId: fundId().notNull(),
    guestId: guestId().notNull(),
    userName: text().notNull(),
    /** The guest's signals at or before this timestamp are acknowledged. */
    upTo: moment().notNull(),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.fundId, table.guestId, table.upTo), index().on(table.guestId)],
);
