import { boolean, index, pgTable, text, uuid } from "drizzle-orm/pg-core";

import { clients, users } from "#server/features/clients/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

export const notifications = pgTable(
  "notifications",
  {
    id: primaryId(),
    userId: uuid()
      .notNull()
      .references(() => users.id, { onDelete: "cascade" }),
    /** The user's client at the time: a user that is moved takes none of its news along. */
    clientId: uuid()
      .notNull()
      .references(() => clients.id, { onDelete: "cascade" }),
    message: text().notNull(),
    content: text(),
    target: text(),
    isRead: boolean().notNull().default(false),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.userId, table.createdAt), index().on(table.clientId)],
);
