import { pgTable, text } from "drizzle-orm/pg-core";

import { moment } from "#server/platform/database/columns.ts";

export const mailPasswords = pgTable("mail_passwords", {
  /** `user@host`, so that a change of `SMTP_URL` never sends one server's password to another. */
  account: text().primaryKey(),
  encrypted: text().notNull(),
  savedAt: moment().notNull(),
});
