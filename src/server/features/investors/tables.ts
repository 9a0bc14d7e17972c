import { sql } from "drizzle-orm";
import {
  bigint,
  boolean,
  check,
  date,
  doublePrecision,
  index,
  integer,
  jsonb,
  pgTable,
  smallint,
  text,
  uuid,
} from "drizzle-orm/pg-core";

import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import { type ClassProfiles, LOCATION_PRECISIONS } from "#shared/api/investor-record.ts";

export const investors = pgTable(
  "investors",
  {
    id: primaryId(),
    name: text().notNull(),
    aliases: text().array().notNull().default([]),
    type: text(),
    aum: doublePrecision(),
    country: text().notNull(),
    state: text(),
    city: text(),
    address: text(),
    latitude: doublePrecision().notNull(),
    longitude: doublePrecision().notNull(),
    locationPrecision: text({ enum: LOCATION_PRECISIONS }).notNull(),
    tel: text(),
    web: text(),
    summary: text(),
    background: text(),
    portfolio: text(),
    mandate: text(),
    mandateCloses: date(),
    assetClasses: jsonb().$type<ClassProfiles>().notNull().default({}),
    lastUpdated: momentOfInsert(),
    /** An archived investor is seen by nobody but the research desk. */
    archivedAt: moment(),
    /** The data version at which it, or one of its contacts, last changed. */
    version: bigint({ mode: "number" }).notNull(),
  },
  (table) => [index().on(table.version, table.id)],
);

export const contacts = pgTable(
  "contacts",
  {
    id: primaryId(),
    investorId: uuid()
      .notNull()
      .references(() => investors.id, { onDelete: "cascade" }),
    position: integer().notNull(),
    name: text().notNull(),
    jobTitle: text(),
    email: text(),
    tel: text(),
    linkedin: text(),
    biography: text(),
    deliverability: smallint(),
    lastUpdated: moment(),
    /** When staff confirmed the address. */
    emailVerifiedAt: moment(),
    /** Whether staff have dealt with what the address check found. */
    isActioned: boolean().notNull().default(false),
  },
  (table) => [index().on(table.investorId)],
);

/** One row, raised by each transaction that writes investors. Its lock makes versions commit in order, as a sequence's would not. */
export const dataVersion = pgTable(
  "data_version",
  { isOnlyRow: boolean().primaryKey().default(true), version: bigint({ mode: "number" }).notNull() },
  (table) => [check("data_version_one_row", sql`${table.isOnlyRow}`)],
);
