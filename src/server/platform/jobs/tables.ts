import { index, integer, jsonb, pgTable, text } from "drizzle-orm/pg-core";

import { momentOfInsert, primaryId } from "../database/columns.ts";

/** Work that is waiting or running. A job that has finished is deleted. */
export const jobs = pgTable(
  "jobs",
  {
    id: primaryId(),
    name: text().notNull(),
    payload: jsonb().notNull(),
    /** Two jobs with one key cannot be queued at once. */
    uniqueKey: text().unique(),
    /** When it may next be taken. A runner holds its lease by pushing this forward. */
    dueAt: momentOfInsert(),
    attempts: integer().notNull().default(0),
  },
  (table) => [index().on(table.dueAt)],
);
