import { and, desc, eq, exists, not } from "drizzle-orm";

import { readListedRecords } from "#server/features/editor/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { PairQuery } from "#shared/api/duplicates.ts";

import { distinctPairs, suggestedPairs } from "./tables.ts";

export async function listPairs(db: Database, { isDistinct, offset, limit }: PairQuery) {
  const { firstId, secondId, strength } = suggestedPairs;
  const isMarked = exists(
    db
      .select()
      .from(distinctPairs)
      .where(and(eq(distinctPairs.firstId, firstId), eq(distinctPairs.secondId, secondId))),
  );
  const isListed = isDistinct ? isMarked : not(isMarked);
  const rows = await db
    .select()
    .from(suggestedPairs)
    .where(isListed)
    .orderBy(desc(strength), firstId, secondId)
    .offset(offset)
    .limit(limit);

  const records = await readListedRecords(
    db,
    rows.flatMap((row) => [row.firstId, row.secondId]),
  );
  const pairs = rows.flatMap((row) => {
    const [first, second] = [records.get(row.firstId), records.get(row.secondId)];
    return first && second ? { first, second, reasons: row.reasons } : [];
  });
  return { pairs, total: await db.$count(suggestedPairs, isListed) };
}
