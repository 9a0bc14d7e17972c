import { and, inArray } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";

import { requirePair } from "./compare.ts";
import { distinctPairs } from "./tables.ts";

export async function setDistinct(
  db: Database,
  verdict: { firstId: string; secondId: string; isDistinct: boolean },
): Promise<void> {
  const [{ id: one }, { id: other }] = await requirePair(db, verdict.firstId, verdict.secondId);
  if (verdict.isDistinct) {
    const bothWays = [
      { firstId: one, secondId: other },
      { firstId: other, secondId: one },
    ];
    await db.insert(distinctPairs).values(bothWays).onConflictDoNothing();
  } else {
    const ids = [one, other];
    await db
      .delete(distinctPairs)
      .where(and(inArray(distinctPairs.firstId, ids), inArray(distinctPairs.secondId, ids)));
  }
}
