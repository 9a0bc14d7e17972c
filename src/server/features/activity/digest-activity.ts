import { and, count, gte, lt, max, min, type SQL, sql } from "drizzle-orm";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";
import * as z from "zod";

import { type Database, onlyRow, toLowerCase } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { after, before, DAY, HOUR, utcDay } from "#shared/rules/dates.ts";

import { activity, activityDetails, activityTotals } from "./tables.ts";

export const isOnDays = (first: string, last: string) =>
  and(gte(activity.at, new Date(first)), lt(activity.at, sql`${`${last}T24:00Z`}`));

/** The digests hold every day before this one. */
export async function firstUndigestedDay(db: Database): Promise<Date> {
  const { lastDay } = onlyRow(await db.select({ lastDay: max(activityTotals.day) }).from(activityTotals));
  return lastDay ? after(new Date(lastDay), DAY) : new Date(0);
}

/** Entries counted by day and client, in the shape of `activityTotals`. */
export const totalsOf = (db: Database, isCounted: SQL | undefined) =>
  db
    .select({
      day: sql<string>`(${activity.at} at time zone 'UTC')::date`.as("day"),
      clientId: activity.clientId,
      clientName: sql<string>`max(${activity.clientName})`.as("client_name"),
      entries: count().as("entries"),
    })
    .from(activity)
    .where(isCounted)
    .groupBy(({ day, clientId }) => [day, clientId]);

function digestDay(db: Database, day: string): Promise<void> {
  return db.transaction(async (tx) => {
    const details = tx
      .selectDistinctOn([activity.detailKey], {
        key: activity.detailKey,
        lowered: toLowerCase(activity.detail).as("lowered"),
      })
      .from(activity)
      .where(isOnDays(day, day));
    await tx.insert(activityDetails).select(details).onConflictDoNothing();
    await tx
      .insert(activityTotals)
      .select(totalsOf(tx, isOnDays(day, day)))
      .onConflictDoNothing();
  });
}

export const digestActivity: Job = {
  name: "digest-activity",
  payload: z.object(),
  everyMs: HOUR,
  async run({ db }, _, signal) {
    // An hour's grace lets the last entries of a day commit, also on a process whose clock is behind.
    const firstOpenDay = utcDay(before(new Date(), HOUR));
    for (;;) {
      signal.throwIfAborted();
      const isLeft = gte(activity.at, await firstUndigestedDay(db));
      const { oldest } = onlyRow(
        await db
          .select({ oldest: min(activity.at) })
          .from(activity)
          .where(isLeft),
      );
      if (!oldest || utcDay(oldest) >= firstOpenDay) return;
      await digestDay(db, utcDay(oldest));
      await yieldToEventLoop();
    }
  },
};
