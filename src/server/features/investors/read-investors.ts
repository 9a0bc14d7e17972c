import { type Column, and, getTableColumns, gt, isNotNull, type SQL, sql } from "drizzle-orm";

import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { rowsAsJson, selectJsonRows } from "#server/platform/database/json-rows.ts";
import type { Investor } from "#shared/api/investor-record.ts";

import { contacts, investors, revisions } from "./tables.ts";

export interface StoredInvestor extends Investor {
  isArchived: boolean;
  /** The id of the investor that took its place. */
  mergedInto: string | null;
  /** The data version of its last change. */
  version: number;
}

/** Small enough that the embedded database, which blocks while it works, soon lets other requests through. */
const PAGE_SIZE = 500;

const { archivedAt, firstVersion, foldedName, foldedPlace, latestUpdate, ...investorColumns } =
  getTableColumns(investors);
const { investorId, position, foldedText, ...contactColumns } = getTableColumns(contacts);

const WHOLE_INVESTOR = {
  ...investorColumns,
  isArchived: isNotNull(archivedAt),
  contacts: rowsAsJson(
    contactColumns,
    sql`from ${contacts} where ${investorId} = ${investors.id} order by ${position}`,
  ),
};

type Fields<Row> = Record<keyof Row, Column | SQL>;

const selectFields = <Row>(db: Database, fields: Fields<Row>, clauses: SQL) =>
  selectJsonRows<Row>(db, fields, sql`from ${investors} ${clauses}`);

export const selectInvestors = (db: Database, clauses: SQL) =>
  selectFields<StoredInvestor>(db, WHOLE_INVESTOR, clauses);

/** Whole investors in the order of the ids, whoever may see them. An unknown id is passed over. */
export async function readInvestors(db: Database, ids: readonly string[]): Promise<StoredInvestor[]> {
  if (ids.length === 0) return [];
  const found = await selectInvestors(db, sql`where ${isAnyOf(investors.id, ids)}`);
  const byId = new Map(found.map((investor) => [investor.id, investor]));
  return ids.flatMap((id) => byId.get(id) ?? []);
}

/**
 * Pages of the investors that changed after a version, archived ones too, oldest change first. One that changes
 * meanwhile comes again, so a reader that gets to the end is up to date with the last `version` that it saw.
 */
export const readChangedInvestors = (db: Database, afterVersion: number) =>
  readChangedFields<StoredInvestor>(db, WHOLE_INVESTOR, afterVersion);

/** The same pages, with only some fields. */
export async function* readChangedFields<Row extends { id: string; version: number }>(
  db: Database,
  fields: Fields<Row>,
  afterVersion: number,
): AsyncGenerator<Row[]> {
  const order = sql`${investors.version}, ${investors.id}`;
  let isUnread = gt(investors.version, afterVersion);
  for (;;) {
    const page = await selectFields(db, fields, sql`where ${isUnread} order by ${order} limit ${PAGE_SIZE}`);
    const last = page[PAGE_SIZE - 1];
    if (page.length > 0) yield page;
    if (!last) return;
    isUnread = sql`(${order}) > (${last.version}, ${last.id})`;
  }
}

/** The ids of the investors that were deleted after a version. */
export async function readRemovedIds(db: Database, afterVersion: number): Promise<string[]> {
  const { version, removedIds } = revisions;
  const rows = await db
    .select({ removedIds })
    .from(revisions)
    .where(and(gt(version, afterVersion), isNotNull(removedIds)));
  return rows.flatMap((row) => row.removedIds ?? []);
}
