import { bigint, index, pgTable, text, uuid } from "drizzle-orm/pg-core";

import { momentOfInsert } from "#server/platform/database/columns.ts";
import { ACTIVITY_TYPES } from "#shared/reference/activity-types.ts";

/** Entries outlive their user and client, so they carry the names and have no foreign keys. */
export const activity = pgTable(
  "activity",
  {
    id: bigint({ mode: "number" }).primaryKey().generatedByDefaultAsIdentity(),
    at: momentOfInsert(),
    type: text({ enum: ACTIVITY_TYPES }).notNull(),
    detail: text().notNull().default(""),
    userId: uuid().notNull(),
    userName: text().notNull(),
    clientId: uuid().notNull(),
    clientName: text().notNull(),
  },
  (table) => [index().on(table.at, table.id)],
);
