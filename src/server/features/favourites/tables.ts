import { index, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { clients, users } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";

/** A user's stars and exclusions. An investor can have both, and gets its star back when the exclusion is lifted. */
export const marks = pgTable(
  "marks",
  {
    userId: uuid()
      .notNull()
      .references(() => users.id, { onDelete: "cascade" }),
    /** The marks of a user that is moved wait at its old client. */
    clientId: uuid()
      .notNull()
      .references(() => clients.id, { onDelete: "cascade" }),
    kind: text({ enum: ["favourite", "excluded"] }).notNull(),
    investorId: uuid()
      .notNull()
      .references(() => investors.id, { onDelete: "cascade" }),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.clientId, table.kind, table.investorId] }),
    index().on(table.clientId),
    index().on(table.investorId),
  ],
);

export type MarkKind = (typeof marks.$inferSelect)["kind"];
