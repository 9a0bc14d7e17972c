import { index, pgTable, text, uuid } from "drizzle-orm/pg-core";

import { referenceClient, users } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { RequestKind, RequestState } from "#shared/reference/requests.ts";

/** What users ask of the provider, feedback included. */
export const requests = pgTable(
  "requests",
  {
    id: primaryId(),
    kind: text().$type<RequestKind>().notNull(),
    investorId: uuid().references(() => investors.id, { onDelete: "set null" }),
    topic: text().notNull().default(""),
    content: text().notNull().default(""),
    clientId: referenceClient(),
    askerId: uuid().references(() => users.id, { onDelete: "set null" }),
    askerName: text().notNull(),
    askerEmail: text().notNull(),
    state: text().$type<RequestState>().notNull().default("new"),
    ownerId: uuid().references(() => users.id, { onDelete: "set null" }),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.state, table.createdAt), index().on(table.investorId), index().on(table.clientId)],
);

export const replies = pgTable(
  "request_replies",
  {
    id: primaryId(),
    requestId: uuid()
      .notNull()
      .references(() => requests.id, { onDelete: "cascade" }),
    authorName: text().notNull(),
    content: text().notNull(),
    /** The provider folder that was shared with it, as it was then called. */
    favouriteFolderName: text(),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.requestId)],
);
