import { asc, desc, type SQL, sql, type SQLWrapper } from "drizzle-orm";
import type { PgColumn, PgSelect } from "drizzle-orm/pg-core";
import { omit } from "es-toolkit";

import type { SortOrder } from "#shared/api/fields.ts";

import type { Database } from "./database.ts";

interface Page {
  offset: number;
  limit: number;
  order: SortOrder;
}

/** All the keys go one way, so that one index serves both orders. */
export const inOrder = (keys: SQLWrapper[], order: SortOrder) => keys.map((key) => (order === "asc" ? asc : desc)(key));

/**
 * Narrows a query for the ids of `total` rows to those on one page. It counts from whichever end is nearer, so that the
 * last page of millions is as quick as the first. The ids come in either order: sort their rows with `inOrder`.
 */
export function idsOnPage<Ids extends PgSelect>(ids: Ids, keys: SQLWrapper[], page: Page, total: number) {
  const start = Math.min(page.offset, total);
  const end = Math.min(page.offset + page.limit, total);
  const reversed = page.order === "asc" ? "desc" : "asc";
  return ids
    .orderBy(...inOrder(keys, start <= total - end ? page.order : reversed))
    .offset(Math.min(start, total - end))
    .limit(end - start);
}

/** Like `isAnyOf`, but looks up each id. With `isAnyOf`, the planner may scan a whole sort index for these few rows. */
export const isAmongIds = (idColumn: PgColumn, ids: (string | number)[]): SQL =>
  sql`${idColumn} in (select unnest(${sql.param(ids)}::${sql.raw(idColumn.getSQLType())}[]))`;

export const MAX_SCANNED_MATCHES = 30_000;

/**
 * Finds the ids on a page and the total of an unindexed search, in one scan. `from` is the query from its FROM clause
 * on. Returns undefined if there are so many matches that a count and `idsOnPage` are faster.
 */
export async function scanForPage(db: Database, idColumn: PgColumn, from: SQL, keys: SQLWrapper[], page: Page) {
  const keyNames = keys.map((_, index) => sql.identifier(`key${index}`));
  const joinWithCommas = (parts: SQLWrapper[]) => sql.join(parts, sql`, `);
  const { rows } = await db.execute<{ total: number; ids: string[] }>(sql`
    with matches (id, ${joinWithCommas(keyNames)}) as materialized (
      select ${idColumn}, ${joinWithCommas(keys)} ${from} limit ${MAX_SCANNED_MATCHES + 1})
    select count(*)::int as total, array(
      select id from matches order by ${joinWithCommas(inOrder(keyNames, page.order))}
      offset ${page.offset} limit ${page.limit}
    ) as ids
    from matches having count(*) <= ${MAX_SCANNED_MATCHES}`);
  const [row] = rows;
  return row && { isOnPage: isAmongIds(idColumn, row.ids), total: row.total };
}

/** A field with the number of rows before OFFSET and LIMIT. */
export const TOTAL_COUNT = sql`count(*) over ()`.mapWith(Number);

/** Reads a page and the total with one run of a query that selects `TOTAL_COUNT` as `total`. */
export async function readCountedPage<Row extends { total: number }>(
  { offset, limit }: Omit<Page, "order">,
  readRows: (offset: number, limit: number) => Promise<Row[]>,
) {
  const rows = await readRows(offset, limit);
  // An empty page has no row that could hold the total.
  const [firstRow] = rows.length === 0 && (offset > 0 || limit === 0) ? await readRows(0, 1) : rows;
  return { rows: rows.map((row) => omit(row, ["total"])), total: firstRow?.total ?? 0 };
}

/** Small enough that the embedded database, which blocks while it works, soon lets other requests through. */
const BATCH_SIZE = 1_000;

/** Every row of a query, by keyset: `read` gives the `size` rows that follow `last`. */
export async function* readKeysetBatches<Row>(
  read: (last: Row | undefined, size: number) => Promise<Row[]>,
): AsyncGenerator<Row[]> {
  let last: Row | undefined;
  do {
    const rows = await read(last, BATCH_SIZE);
    yield rows;
    last = rows[BATCH_SIZE - 1];
  } while (last);
}
