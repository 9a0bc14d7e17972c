import { and, isNotNull, isNull, like, or, sql } from "drizzle-orm";
import { pick } from "es-toolkit";

import { investors } from "#server/features/investors/tables.ts";
import { alphabetically, contains, type Database, isAnyOf, ordered } from "#server/platform/database/database.ts";
import { type ListedRecord, listedRecord, type RecordQuery } from "#shared/api/editor.ts";
import { foldedWords } from "#shared/rules/folding.ts";

const LISTED_COLUMNS = pick(investors, listedRecord.keyof().options);
const SORT_COLUMNS = { name: alphabetically(investors.name), aum: investors.aum, lastUpdated: investors.lastUpdated };

const present = (row: Pick<typeof investors.$inferSelect, keyof ListedRecord>): ListedRecord => ({
  ...row,
  lastUpdated: row.lastUpdated.toISOString(),
});

function isCalled(search: string) {
  if (!search) return undefined;
  const hasWords = and(...foldedWords(search).map((word) => like(investors.foldedName, `%${word}%`)));
  const hasAlias = and(
    sql`${investors.aliases} <> '{}'`,
    contains(sql`array_to_string(${investors.aliases}, ' ')`, search),
  );
  return or(hasWords ?? contains(investors.name, search), hasAlias);
}

/** From the database, as the search index holds neither archived investors nor dates. */
export async function listRecords(db: Database, { search, isArchived, sort, order, offset, limit }: RecordQuery) {
  const isListed = and(
    isArchived ? and(isNotNull(investors.archivedAt), isNull(investors.mergedInto)) : isNull(investors.archivedAt),
    isCalled(search),
  );
  const rows = await db
    .select(LISTED_COLUMNS)
    .from(investors)
    .where(isListed)
    .orderBy(ordered(SORT_COLUMNS[sort], order), investors.id)
    .offset(offset)
    .limit(limit);
  return { investors: rows.map(present), total: await db.$count(investors, isListed) };
}

export async function readListedRecords(db: Database, ids: string[]): Promise<Map<string, ListedRecord>> {
  const rows = await db.select(LISTED_COLUMNS).from(investors).where(isAnyOf(investors.id, ids));
  return new Map(rows.map((row) => [row.id, present(row)]));
}
