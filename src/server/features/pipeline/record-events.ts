import { type SQL, sql } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";
import type { CardEventKind } from "#shared/api/timeline.ts";

import { cardEvents, cards } from "./tables.ts";

interface EventContext {
  db: Database;
  user?: { name: string };
  now: Date;
}

/** Inserts one event with the card's current values for each card that matches `condition`. */
export async function recordCardEvents(
  { db, user, now }: EventContext,
  kind: CardEventKind,
  condition: SQL | undefined,
): Promise<void> {
  await db.execute(sql`
    insert into ${cardEvents} (fund_id, investor_id, stage, amount, next_step, kind, user_name, created_at)
    select fund_id, investor_id, stage, amount, next_step, ${kind}, ${user?.name ?? null}, ${now.toISOString()}
    from ${cards} where ${condition}`);
}
