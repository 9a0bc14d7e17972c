import { and, eq, gte, lt, lte, max } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";
import type { Entry, EntryKind } from "#shared/api/import-findings.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import { importEntries } from "./tables.ts";

export const ENTRIES_AT_ONCE = 500;

export const nameAndPlace = (investor: Pick<Investor, "name" | "country" | "state" | "city">) => ({
  name: investor.name,
  place: placeLabel(investor),
});

export async function readEntries(
  db: Database,
  { id, kind, offset, limit }: { id: string; kind: EntryKind; offset: number; limit: number },
): Promise<Entry[]> {
  const { position } = importEntries;
  if (offset > LIMITS.importRows) return [];
  const isOfList = and(eq(importEntries.importId, id), eq(importEntries.kind, kind));
  const firstRun = db
    .select({ position: max(position) })
    .from(importEntries)
    .where(and(isOfList, lte(position, offset)));
  const runs = await db
    .select()
    .from(importEntries)
    .where(and(isOfList, gte(position, firstRun), lt(position, offset + limit)))
    .orderBy(position);
  const skipped = offset - (runs[0]?.position ?? 0);
  return runs.flatMap(({ entries }) => entries).slice(skipped, skipped + limit);
}
