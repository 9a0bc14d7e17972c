import { sql } from "drizzle-orm";
import { boolean, check, date, index, integer, pgTable, smallint, text, uniqueIndex, uuid } from "drizzle-orm/pg-core";

import { referenceClient, users } from "#server/features/clients/tables.ts";
import { referenceInvestor } from "#server/features/investors/tables.ts";
import { moment } from "#server/platform/database/columns.ts";
import { VISIT_PERIODS } from "#shared/reference/visit-limits.ts";

/** One row for each investor that a user opened in a day, and one for each in a month. */
export const visits = pgTable(
  "visits",
  {
    period: text({ enum: VISIT_PERIODS }).notNull(),
    firstDay: date().notNull(),
    /** A visit stays with the client at which it was made, also when its user is moved or deleted. */
    userId: uuid().references(() => users.id, { onDelete: "set null" }),
    clientId: referenceClient(),
    investorId: referenceInvestor(),
    lastAt: moment().notNull(),
    /** Cleared by a reset. */
    isCounted: boolean().notNull().default(true),
  },
  (table) => [
    uniqueIndex("visits_once_a_period").on(
      table.period,
      table.firstDay,
      table.userId,
      table.clientId,
      table.investorId,
    ),
    index().on(table.userId, table.lastAt),
    index().on(table.investorId, table.clientId),
  ],
);

/** How many investors each level of `users.profileLimit` allows. 0, or no row, is no limit. */
export const visitLimits = pgTable(
  "visit_limits",
  { level: smallint().primaryKey(), daily: integer().notNull(), monthly: integer().notNull() },
  (table) => [
    check("visit_limits_valid", sql`${table.level} in (1, 2) and least(${table.daily}, ${table.monthly}) >= 0`),
  ],
);

export const pdfDownloads = pgTable(
  "pdf_downloads",
  {
    clientId: referenceClient(),
    userId: uuid().references(() => users.id, { onDelete: "set null" }),
    /** Of the month in which it counts. */
    firstDay: date().notNull(),
    at: moment().notNull(),
    /** Cleared by a reset. */
    isCounted: boolean().notNull().default(true),
  },
  (table) => [index().on(table.firstDay, table.clientId), index().on(table.userId)],
);
