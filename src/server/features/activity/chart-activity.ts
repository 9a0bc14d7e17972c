import { desc, sum } from "drizzle-orm";

import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import type { ActivityChart, ActivityFilter } from "#shared/api/activity.ts";

import { selectActivity } from "./select-activity.ts";

const CLIENTS_SHOWN = 6;

export async function chartActivity(db: Database, filter: ActivityFilter, now: Date): Promise<ActivityChart> {
  const { totals } = await selectActivity(db, filter, now);
  const entries = sum(totals.entries).mapWith(Number);
  const [byDay, busiest] = await Promise.all([
    db
      .select({ day: totals.day, entries })
      .from(totals)
      .groupBy(({ day }) => day)
      .orderBy(({ day }) => day),
    db
      .select({ id: totals.clientId })
      .from(totals)
      .groupBy(totals.clientId)
      .orderBy(desc(entries), totals.clientId)
      .limit(CLIENTS_SHOWN),
  ]);
  const days = byDay.map(({ day }) => day);
  const ids = busiest.map(({ id }) => id);
  const rows = await db.select().from(totals).where(isAnyOf(totals.clientId, ids)).orderBy(desc(totals.day));

  return {
    days,
    counts: byDay.map((day) => day.entries),
    clients: ids.flatMap((id) => {
      const own = new Map(rows.filter(({ clientId }) => clientId === id).map((row) => [row.day, row]));
      const [latest] = own.values();
      return latest ? { id, name: latest.clientName, counts: days.map((day) => own.get(day)?.entries ?? 0) } : [];
    }),
  };
}
