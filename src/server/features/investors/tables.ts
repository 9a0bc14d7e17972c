import { sql } from "drizzle-orm";
import {
  type AnyPgColumn,
  bigint,
  boolean,
  check,
  date,
  doublePrecision,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  smallint,
  text,
  uuid,
} from "drizzle-orm/pg-core";

import { users } from "#server/features/clients/tables.ts";
import { moment, momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import { alphabetically } from "#server/platform/database/database.ts";
import { type ClassProfiles, LOCATION_PRECISIONS } from "#shared/api/investor-record.ts";

const version = () => bigint({ mode: "number" }).notNull();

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
    /** A merged duplicate stays, archived for good, to lead its old link to the investor that was kept. */
    mergedInto: uuid().references((): AnyPgColumn => investors.id, { onDelete: "cascade" }),
    /** The data version at which it, or one of its contacts, last changed. */
    version: version(),
    /** The data version that created it. A creation has no other history. */
    firstVersion: version(),
    foldedName: text().notNull(),
    foldedPlace: text().notNull(),
    /** The later of its own and its contacts' `lastUpdated`. */
    latestUpdate: moment().notNull(),
  },
  (table) => [
    index().on(table.version, table.id),
    index().on(table.firstVersion),
    // With `id`, it covers the contact list's search by firm name.
    index().on(table.foldedName, table.foldedPlace, table.id),
    index()
      .on(table.mergedInto)
      .where(sql`${table.mergedInto} is not null`),
    index("investors_by_name").on(alphabetically(table.name), table.id, table.archivedAt),
    index()
      .on(table.latestUpdate, table.id, table.country, table.type)
      .where(sql`${table.archivedAt} is null`),
    // Also covers the editor's count and its sort by AUM, which then read no table row.
    index("investors_by_last_updated")
      .on(table.lastUpdated, table.id, table.aum)
      .where(sql`${table.archivedAt} is null`),
    index("investors_archived")
      .on(table.id)
      .where(sql`${table.archivedAt} is not null`),
  ],
);

/** A required foreign key to `investors`. A column of another feature must also be listed in `FOLLOWERS`. */
export const referenceInvestor = () =>
  uuid()
    .notNull()
    .references(() => investors.id, { onDelete: "cascade" });

export const contacts = pgTable(
  "contacts",
  {
    id: primaryId(),
    investorId: referenceInvestor(),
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
    /** The name and address, as staff seek them. */
    foldedText: text().notNull(),
  },
  (table) => [
    index().on(table.investorId, table.deliverability),
    index("contacts_by_name").on(alphabetically(table.name), table.id),
    // Covers the contact list's text search and its other sorts, which then read no table row.
    index("contacts_by_deliverability").on(
      table.deliverability,
      table.investorId,
      table.id,
      table.isActioned,
      table.emailVerifiedAt,
      table.foldedText,
    ),
  ],
);

/** One row, raised by each transaction that writes investors. Its lock makes versions commit in order, as a sequence's would not. */
export const dataVersion = pgTable(
  "data_version",
  { isOnlyRow: boolean().primaryKey().default(true), version: version() },
  (table) => [check("data_version_one_row", sql`${table.isOnlyRow}`)],
);

/** What files know an investor by, besides its present name and place: its sources' ids, and names and places it once had. */
export const identities = pgTable(
  "investor_identities",
  { key: text().primaryKey(), investorId: referenceInvestor() },
  (table) => [index().on(table.investorId)],
);

/** Who or which file made each data version, and when. */
export const revisions = pgTable(
  "revisions",
  {
    version: version().primaryKey(),
    madeAt: moment().notNull(),
    userId: uuid().references(() => users.id, { onDelete: "set null" }),
    fileName: text(),
    /** Shared by the many revisions of one import, so that it can be undone as a whole. */
    importId: uuid(),
    /** The investors that it deleted, which only an undo does. */
    removedIds: uuid().array(),
  },
  (table) => [index().on(table.importId)],
);

/** The parts of an investor that a revision changed, by path: `aum`, `assetClasses.hedge_fund`, `contacts.<id>`. */
export const investorChanges = pgTable(
  "investor_changes",
  {
    investorId: referenceInvestor(),
    version: version().references(() => revisions.version),
    before: jsonb().$type<Record<string, unknown>>().notNull(),
    after: jsonb().$type<Record<string, unknown>>().notNull(),
  },
  (table) => [primaryKey({ columns: [table.investorId, table.version] }), index().on(table.version)],
);
