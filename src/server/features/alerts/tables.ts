import { sql } from "drizzle-orm";
import { bigint, boolean, date, index, integer, pgTable, primaryKey, text, unique, uuid } from "drizzle-orm/pg-core";

import { referenceClient, referenceUser } from "#server/features/clients/tables.ts";
import { listId } from "#server/features/lists/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { ALERT_EVENT_KINDS } from "#shared/rules/alert-events.ts";

const createOwnerColumns = () => ({
  userId: referenceUser(),
  /** The row stays with this client if its user is moved to another. */
  clientId: referenceClient(),
});

/** A follow stores a cursor and no result set: earlier results are rebuilt from the investors' change history. */
export const follows = pgTable(
  "follows",
  {
    id: primaryId(),
    ...createOwnerColumns(),
    listId: listId(),
    byMail: boolean().notNull(),
    checkedVersion: bigint({ mode: "number" }).notNull(),
    checkedAt: momentOfInsert(),
    /** Mandates that close on or before this date have been reported. Null before the first check. */
    checkedClosingDate: date(),
  },
  (table) => [unique("follows_unique").on(table.userId, table.clientId, table.listId), index().on(table.listId)],
);

/** The events of one check, stored once however many alerts refer to them. */
export const alertEvents = pgTable(
  "alert_events",
  {
    checkId: uuid().notNull(),
    eventIndex: integer().notNull(),
    /** No foreign key, whose check would lock every investor of an import. Readers skip an investor that is gone. */
    investorId: uuid().notNull(),
    kind: text({ enum: ALERT_EVENT_KINDS }).notNull(),
    assetClass: text().$type<AssetClass>(),
    closes: date(),
    /** The data version that caused the event, if any. Undoing that version's import hides the event. */
    version: bigint({ mode: "number" }),
    createdAt: moment().notNull(),
  },
  (table) => [primaryKey({ columns: [table.checkId, table.eventIndex] }), index().on(table.investorId)],
);

/** An alert is kept after an unfollow, because its notification still links to it. */
export const alerts = pgTable(
  "alerts",
  {
    id: primaryId(),
    ...createOwnerColumns(),
    listId: listId(),
    checkId: uuid().notNull(),
    /** An encoded bit set of the check's `eventIndex` values. */
    eventBitSet: text().notNull(),
    isMailPending: boolean().notNull(),
    createdAt: moment().notNull(),
  },
  (table) => [
    index().on(table.userId, table.listId, table.createdAt),
    index().on(table.listId),
    index("alerts_mail_pending")
      .on(table.createdAt)
      .where(sql`${table.isMailPending}`),
  ],
);
