import { isNotNull } from "drizzle-orm";
import { pick } from "es-toolkit";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import { readChangedFields } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import type { Database } from "#server/platform/database/database.ts";

const COLUMNS = pick(investors, [
  "id",
  "name",
  "aliases",
  "web",
  "country",
  "state",
  "city",
  "version",
  "firstVersion",
]);

export type StoredFirm = Pick<typeof investors.$inferSelect, keyof typeof COLUMNS>;

/** Pages of the investors that are not archived, each once, with only what tells one firm from another. */
export async function* readFirms(db: Database): AsyncGenerator<StoredFirm[]> {
  // Not a condition of the query: without statistics the planner takes that for rare, and sorts the table for each page.
  const isArchived = isNotNull(investors.archivedAt);
  const seen = new Set<string>();
  for await (const page of readChangedFields<StoredFirm & { isArchived: boolean }>(db, { ...COLUMNS, isArchived }, 0)) {
    yield page.filter((firm) => !firm.isArchived && !seen.has(firm.id));
    for (const { id } of page) seen.add(id);
    await yieldToEventLoop();
  }
}
