import { and, gt, isNull, type SQL, sql } from "drizzle-orm";
import { pick } from "es-toolkit";
import { setImmediate as yieldToOthers } from "node:timers/promises";

import { rowsAsJson } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";

const FIELDS = ["id", "name", "aliases", "web", "country", "state", "city", "firstVersion"] as const;

export type StoredFirm = Pick<typeof investors.$inferSelect, (typeof FIELDS)[number]>;

/** Small enough that the embedded database, which blocks while it works, soon lets a search through. */
const PAGE_SIZE = 400;

/** Pages of the investors that are not archived, with only what tells one firm from another. */
export async function* readFirms(db: Database): AsyncGenerator<StoredFirm[]> {
  let isUnread: SQL | undefined;
  for (;;) {
    const from = sql`from ${investors} where ${and(isNull(investors.archivedAt), isUnread)}
      order by ${investors.id} limit ${PAGE_SIZE}`;
    const { rows } = await db.execute<{ page: StoredFirm[] }>(
      sql`select ${rowsAsJson(pick(investors, FIELDS), from)} as page`,
    );
    const { page } = onlyRow(rows);
    yield page;
    const last = page[PAGE_SIZE - 1];
    if (!last) return;
    isUnread = gt(investors.id, last.id);
    await yieldToOthers();
  }
}
