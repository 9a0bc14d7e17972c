import { arrayOverlaps } from "drizzle-orm";
import type { PgTable } from "drizzle-orm/pg-core";

import { alertEvents } from "#server/features/alerts/tables.ts";
import { FOLLOWERS } from "#server/features/duplicates/public.ts";
import { distinctPairs, suggestedPairs } from "#server/features/duplicates/tables.ts";
import { visits } from "#server/features/usage/tables.ts";
import { isAnyOf, type Transaction } from "#server/platform/database/database.ts";

/** A wrong import is found by looking at its investors, so a look must not hold them in place. */
const MERE_TRACES: PgTable[] = [visits, alertEvents, suggestedPairs, distinctPairs];

const ATTACHMENTS = FOLLOWERS.map(({ column }) => column).filter(({ table }) => !MERE_TRACES.includes(table));

/** The investors and contacts that users have attached something to, which is whatever would follow them in a merge. */
export async function findUsed(tx: Transaction, ids: string[]): Promise<Set<string>> {
  const used: string[] = [];
  for (const column of ids.length > 0 ? ATTACHMENTS : []) {
    const rows = await tx
      .selectDistinct({ id: column })
      .from(column.table)
      .where(column.dataType === "array" ? arrayOverlaps(column, ids) : isAnyOf(column, ids));
    used.push(...rows.flatMap(({ id }) => id as string | string[]));
  }
  return new Set(used);
}
