import { date, foreignKey, index, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { fundFolderId, fundId } from "#server/features/funds/tables.ts";
import { guestId } from "#server/features/guests/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

/** A guest's place in a fund. It stays when access ends, so that the manager keeps the history. */
export const fundGuests = pgTable(
  "fund_guests",
  {
    fundId: fundId().notNull(),
    guestId: guestId().notNull(),
    invitedAt: momentOfInsert(),
    /** The last day of access, in UTC. */
    endsOn: date(),
    revokedAt: moment(),
    lastActiveAt: moment(),
  },
  (table) => [primaryKey({ columns: [table.fundId, table.guestId] }), index().on(table.guestId)],
);

export const folderGrants = pgTable(
  "folder_grants",
  { folderId: fundFolderId().notNull(), fundId: uuid().notNull(), guestId: uuid().notNull() },
  (table) => [
    primaryKey({ columns: [table.folderId, table.guestId] }),
    foreignKey({
      name: "folder_grants_fund_guest",
      columns: [table.fundId, table.guestId],
      foreignColumns: [fundGuests.fundId, fundGuests.guestId],
    }).onDelete("cascade"),
    index().on(table.fundId, table.guestId),
  ],
);

export const termsAcceptances = pgTable(
  "terms_acceptances",
  {
    id: primaryId(),
    fundId: fundId().notNull(),
    guestId: guestId().notNull(),
    /** Word for word, as the fund's terms may change. */
    text: text().notNull(),
    acceptedAt: momentOfInsert(),
  },
  (table) => [index().on(table.fundId, table.guestId)],
);

export type FundGuest = typeof fundGuests.$inferSelect;
