import { bigint, index, integer, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { documentVersions } from "#server/features/documents/tables.ts";
import { fundId } from "#server/features/funds/tables.ts";
import { guestId } from "#server/features/guests/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { FundEventKind } from "#shared/reference/fund-events.ts";

/** A fund's activity log. It is its manager's alone, and apart from the activity that the provider reads. */
export const fundEvents = pgTable(
  "fund_events",
  {
    id: primaryId(),
    /** Orders the events of one moment. */
    serial: bigint({ mode: "number" }).generatedByDefaultAsIdentity(),
    fundId: fundId().notNull(),
    kind: text().$type<FundEventKind>().notNull(),
    guestId: guestId(),
    /** The manager's user that did it. With none, the guest did. */
    userName: text(),
    /** Names are copied in, so that the log outlives what it tells of. For the same reason `versionId` is no foreign key. */
    subject: text().notNull().default(""),
    detail: text().notNull().default(""),
    versionId: uuid(),
    /** For a reading: the sum of its page times, and how many pages the viewer found. */
    readingMs: integer().notNull().default(0),
    pageCount: integer(),
    createdAt: momentOfInsert(),
  },
  (table) => [
    index().on(table.fundId, table.createdAt, table.serial),
    index().on(table.guestId, table.fundId, table.kind, table.createdAt),
    index().on(table.versionId, table.kind),
  ],
);

/** One guest's time on one page of a document version, summed over all its readings. */
export const pageTimes = pgTable(
  "page_times",
  {
    versionId: uuid()
      .notNull()
      .references(() => documentVersions.id, { onDelete: "cascade" }),
    guestId: guestId().notNull(),
    page: integer().notNull(),
    ms: bigint({ mode: "number" }).notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.versionId, table.guestId, table.page] }),
    // Covers the sum per page, which then needs no table access and no sort.
    index().on(table.versionId, table.page, table.ms),
  ],
);
