import { sql } from "drizzle-orm";
import { boolean, check, index, pgTable, text, unique, uuid } from "drizzle-orm/pg-core";

import { referenceClient, users } from "#server/features/clients/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import { LIST_KINDS } from "#shared/api/lists.ts";

/** The name, owner and visibility of each favourite folder and saved search. Their contents are in tables of their own. */
export const lists = pgTable(
  "lists",
  {
    id: primaryId(),
    kind: text({ enum: LIST_KINDS }).notNull(),
    name: text().notNull(),
    /** A list stays here when its owner is moved. */
    clientId: referenceClient(),
    ownerId: uuid().references(() => users.id, { onDelete: "set null" }),
    /** The owner again while the list is personal, so that it is deleted with that user. */
    personalTo: uuid().references(() => users.id, { onDelete: "cascade" }),
    /** Team or, for a provider folder, Published. */
    isPublic: boolean().notNull(),
    /** A provider folder belongs to all staff, and can be shared to whole clients. */
    isProvider: boolean().notNull(),
    createdAt: momentOfInsert(),
    updatedAt: momentOfInsert().$onUpdateFn(() => new Date()),
  },
  (table) => [
    index().on(table.clientId, table.kind),
    index().on(table.ownerId),
    index().on(table.personalTo),
    check("lists_personal", sql`(${table.personalTo} is null) = (${table.isPublic} or ${table.isProvider})`),
  ],
);

export const listId = () =>
  uuid()
    .notNull()
    .references(() => lists.id, { onDelete: "cascade" });

export const listShares = pgTable(
  "list_shares",
  {
    listId: listId(),
    clientId: referenceClient(),
    /** Null for all the client's users. A user that is moved takes no share along. */
    userId: uuid().references(() => users.id, { onDelete: "cascade" }),
  },
  (table) => [
    unique("list_shares_once").on(table.listId, table.clientId, table.userId).nullsNotDistinct(),
    index().on(table.clientId),
    index().on(table.userId),
  ],
);
