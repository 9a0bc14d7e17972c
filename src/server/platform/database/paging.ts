import { asc, count, desc, type SQL, sql, type SQLWrapper } from "drizzle-orm";
import type { PgColumn, PgSelect } from "drizzle-orm/pg-core";

import type { SortOrder } from "#shared/api/fields.ts";

import { type Database, isAnyOf, onlyRow } from "./database.ts";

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

const MAX_LISTED_IDS = 2_000;

/**
 * Counts the rows that meet an unindexed `condition`, and returns an equivalent condition for the page query. For a
 * small count it lists their ids, as scanning a sorted index for those rows would read most of the table.
 */
export async function countMatches(db: Database, idColumn: PgColumn, condition: SQL | undefined) {
  const { total, ids } = onlyRow(
    await db
      .select({ total: count(), ids: sql<string[] | null>`(array_agg(${idColumn}))[1:${MAX_LISTED_IDS}]` })
      .from(idColumn.table)
      .where(condition),
  );
  return { isMatch: total <= MAX_LISTED_IDS ? isAnyOf(idColumn, ids ?? []) : condition, total };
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
