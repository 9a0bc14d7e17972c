import { boolean, index, pgTable, text } from "drizzle-orm/pg-core";

import { referenceClient, referenceUser } from "#server/features/clients/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

export const notifications = pgTable(
  "notifications",
  {
    id: primaryId(),
    userId: referenceUser(),
    /** The user's client at the time: a user that is moved takes none of its news along. */
    clientId: referenceClient(),
    message: text().notNull(),
    content: text(),
    target: text(),
    isRead: boolean().notNull().default(false),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.userId, table.createdAt), index().on(table.clientId)],
);
