import { and, inArray, isNotNull, isNull, like, or, sql } from "drizzle-orm";
import { pick } from "es-toolkit";

import { investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database, isAnyOf } from "#server/platform/database/database.ts";
import { idsOnPage, inOrder, scanForPage } from "#server/platform/database/paging.ts";
import { type ListedRecord, listedRecord, type RecordQuery } from "#shared/api/editor.ts";
import { foldedWords } from "#shared/rules/folding.ts";

const LISTED_COLUMNS = pick(investors, listedRecord.keyof().options);

const present = (row: Pick<typeof investors.$inferSelect, keyof ListedRecord>): ListedRecord => ({
  ...row,
  lastUpdated: row.lastUpdated.toISOString(),
});

function isCalled(search: string) {
  const hasWords = and(...foldedWords(search).map((word) => like(investors.foldedName, `%${word}%`)));
  const hasAlias = and(
    sql`${investors.aliases} <> '{}'`,
    contains(sql`array_to_string(${investors.aliases}, ' ')`, search),
  );
  return or(hasWords ?? contains(investors.name, search), hasAlias);
}

function getSortKeys({ sort, order }: RecordQuery) {
  const keys = {
    name: alphabetically(investors.name),
    // An unknown AUM sorts last in both orders.
    aum: sql`coalesce(${investors.aum}, ${order === "asc" ? "infinity" : "-infinity"})`,
    lastUpdated: investors.lastUpdated,
  };
  return [keys[sort], investors.id];
}

async function findPage(db: Database, query: RecordQuery) {
  const sortKeys = getSortKeys(query);
  const isListed = query.isArchived
    ? and(isNotNull(investors.archivedAt), isNull(investors.mergedInto))
    : isNull(investors.archivedAt);
  const isMatch = query.search ? and(isListed, isCalled(query.search)) : isListed;
  if (query.search) {
    const page = await scanForPage(db, investors.id, sql`from ${investors} where ${isMatch}`, sortKeys, query);
    if (page) return page;
  }

  const total = await db.$count(investors, isMatch);
  const matchingIds = db.select({ id: investors.id }).from(investors).where(isMatch).$dynamic();
  return { isOnPage: inArray(investors.id, idsOnPage(matchingIds, sortKeys, query, total)), total };
}

/** From the database, as the search index holds neither archived investors nor dates. */
export async function listRecords(db: Database, query: RecordQuery) {
  const { isOnPage, total } = await findPage(db, query);
  const rows = await db
    .select(LISTED_COLUMNS)
    .from(investors)
    .where(isOnPage)
    .orderBy(...inOrder(getSortKeys(query), query.order));
  return { investors: rows.map(present), total };
}

export async function readListedRecords(db: Database, ids: string[]): Promise<Map<string, ListedRecord>> {
  const rows = await db.select(LISTED_COLUMNS).from(investors).where(isAnyOf(investors.id, ids));
  return new Map(rows.map((row) => [row.id, present(row)]));
}
