import { index, integer, pgTable, text } from "drizzle-orm/pg-core";

import { referenceUser } from "#server/features/clients/tables.ts";
import { moment, momentOfInsert } from "#server/platform/database/columns.ts";

/** A user has a row here once it has set a password. */
export const credentials = pgTable("credentials", {
  userId: referenceUser().primaryKey(),
  passwordHash: text().notNull(),
  /** The one code that is waiting to be typed, if any. */
  codeHash: text(),
  codeExpiresAt: moment(),
  codeTries: integer().notNull().default(0),
  /** Wrong codes in a row, across codes. */
  codeMisses: integer().notNull().default(0),
  /** When the user last used the portal. Kept here too, as a sign-in's row goes when it ends. */
  lastActiveAt: moment(),
});

export const signIns = pgTable(
  "sign_ins",
  {
    tokenHash: text().primaryKey(),
    userId: referenceUser(),
    startedAt: momentOfInsert(),
    lastActiveAt: momentOfInsert(),
  },
  (table) => [index().on(table.userId)],
);

export const passwordLinks = pgTable(
  "password_links",
  { tokenHash: text().primaryKey(), userId: referenceUser(), expiresAt: moment().notNull() },
  (table) => [index().on(table.userId)],
);
