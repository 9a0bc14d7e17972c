import { sql } from "drizzle-orm";
import { bigint, date, index, integer, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { momentOfInsert } from "#server/platform/database/columns.ts";
import { alphabetically } from "#server/platform/database/database.ts";
import { ACTIVITY_TYPES } from "#shared/reference/activity-types.ts";

/** Entries outlive their user and client, so they carry the names and have no foreign keys. */
export const activity = pgTable(
  "activity",
  {
    id: bigint({ mode: "number" }).primaryKey().generatedByDefaultAsIdentity(),
    at: momentOfInsert(),
    type: text({ enum: ACTIVITY_TYPES }).notNull(),
    detail: text().notNull().default(""),
    /** Stands for the detail in indexes, whose entries could not hold a long one. */
    detailKey: bigint({ mode: "bigint" })
      .notNull()
      .generatedAlwaysAs(sql`hashtextextended(detail, 0)`),
    userId: uuid().notNull(),
    userName: text().notNull(),
    clientId: uuid().notNull(),
    clientName: text().notNull(),
  },
  (table) => [
    index().on(table.at, table.id, table.detailKey),
    index().on(table.detailKey, table.at, table.id),
    index().on(table.type, table.at, table.id),
    index("activity_by_user").on(alphabetically(table.userName), table.at, table.id),
    index("activity_by_client").on(alphabetically(table.clientName), table.at, table.id),
  ],
);

// Two digests of the days that are over, so that no count, chart or filter has to read millions of entries.

export const activityTotals = pgTable(
  "activity_totals",
  { day: date().notNull(), clientId: uuid().notNull(), clientName: text().notNull(), entries: integer().notNull() },
  (table) => [primaryKey({ columns: [table.day, table.clientId] }), index().on(table.clientId)],
);

/** Each detail once, in lower case. */
export const activityDetails = pgTable("activity_details", {
  key: bigint({ mode: "bigint" }).primaryKey(),
  lowered: text().notNull(),
});
