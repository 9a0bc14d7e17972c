import { boolean, index, pgTable, text, uuid } from "drizzle-orm/pg-core";

import { referenceClient, users } from "#server/features/clients/tables.ts";
import { referenceInvestor } from "#server/features/investors/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";

export const notes = pgTable(
  "notes",
  {
    id: primaryId(),
    investorId: referenceInvestor(),
    /** A note stays with the organisation at which it was written, also when its author is moved or deleted. */
    clientId: referenceClient(),
    authorId: uuid().references(() => users.id, { onDelete: "set null" }),
    authorName: text().notNull(),
    content: text().notNull(),
    isShownToClients: boolean().notNull().default(false),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.investorId, table.createdAt), index().on(table.clientId), index().on(table.authorId)],
);
