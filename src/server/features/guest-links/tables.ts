import { foreignKey, index, pgTable, primaryKey, uuid } from "drizzle-orm/pg-core";

import { invitees } from "#server/features/guests/tables.ts";
import { referenceInvestor } from "#server/features/investors/tables.ts";

/** Associates a guest with an investor, per client. */
export const guestLinks = pgTable(
  "guest_links",
  {
    clientId: uuid().notNull(),
    guestId: uuid().notNull(),
    investorId: referenceInvestor(),
  },
  (table) => [
    primaryKey({ columns: [table.clientId, table.guestId, table.investorId] }),
    foreignKey({
      name: "guest_links_invitee",
      columns: [table.clientId, table.guestId],
      foreignColumns: [invitees.clientId, invitees.guestId],
    }).onDelete("cascade"),
    index().on(table.investorId, table.clientId),
  ],
);
