import { index, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { referenceClient } from "#server/features/clients/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

/** One for each address, across clients. */
export const guests = pgTable("guests", { id: primaryId(), email: text().notNull().unique() });

export const guestId = () => uuid().references(() => guests.id, { onDelete: "cascade" });

/** A guest as one client knows it. */
export const invitees = pgTable(
  "invitees",
  {
    clientId: referenceClient(),
    guestId: guestId().notNull(),
    name: text().notNull(),
    organisation: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.clientId, table.guestId] }), index().on(table.guestId)],
);

export const guestSignIns = pgTable("guest_sign_ins", {
  tokenHash: text().primaryKey(),
  guestId: guestId().notNull(),
  startedAt: momentOfInsert(),
  lastActiveAt: momentOfInsert(),
});

export const magicLinks = pgTable("magic_links", {
  tokenHash: text().primaryKey(),
  guestId: guestId().notNull(),
  /** Of the cookie that marks the browser that asked. */
  browserHash: text().notNull(),
  destination: text().notNull(),
  expiresAt: moment().notNull(),
});

export type Guest = typeof guests.$inferSelect;
