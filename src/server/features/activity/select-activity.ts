import { and, between, desc, gte, like, lt, type SQL, sql, sum } from "drizzle-orm";

import { buildLikePattern, contains, type Database, isAnyOf, onlyRow } from "#server/platform/database/database.ts";
import { isAmongIds } from "#server/platform/database/paging.ts";
import { type ActivityFilter, DETAIL_MATCHES_SHOWN, REVERSED_RANGE } from "#shared/api/activity.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { utcDay } from "#shared/rules/dates.ts";
import { yearSoFar } from "#shared/rules/year-so-far.ts";

import { firstUndigestedDay, isOnDays, totalsOf } from "./digest-activity.ts";
import { activity, activityDetails, activityTotals } from "./tables.ts";

/** A text that is in more distinct details is so common that a scan in date order soon finds enough rows. */
export const MAX_DETAIL_KEYS = 10_000;

export function daysOf(filter: ActivityFilter, now: Date) {
  const { startDate = yearSoFar(now).startDate, endDate = yearSoFar(now).endDate } = filter;
  if (startDate > endDate) throw invalidField("endDate", REVERSED_RANGE);
  return [startDate, endDate] as const;
}

/** The condition for rows whose detail contains `text`. It searches the distinct details, which are far fewer. */
export async function buildDetailCondition(db: Database, text: string): Promise<SQL> {
  const keys = db
    .select({ key: activityDetails.key })
    .from(activityDetails)
    .where(like(activityDetails.lowered, buildLikePattern(text)))
    .unionAll(
      db
        .selectDistinct({ key: activity.detailKey })
        .from(activity)
        .where(and(gte(activity.at, await firstUndigestedDay(db)), contains(activity.detail, text))),
    );
  const { rows } = await db.execute<{ found: string[] }>(
    sql`select to_json(array(select key::text from ${keys} keys limit ${MAX_DETAIL_KEYS + 1})) as found`,
  );
  const { found } = onlyRow(rows);
  return found.length <= MAX_DETAIL_KEYS ? isAnyOf(activity.detailKey, found) : contains(activity.detail, text);
}

/** The entries that the table and the chart show for a filter, and their totals by day and client. */
export async function selectActivity(db: Database, filter: ActivityFilter, now: Date) {
  const days = daysOf(filter, now);
  const isInRange = isOnDays(...days);
  if (!filter.extraField) {
    // Both parts go by one seam, so that a day which is digested meanwhile is not counted twice.
    const seam = await firstUndigestedDay(db);
    const digested = db
      .select()
      .from(activityTotals)
      .where(and(between(activityTotals.day, ...days), lt(activityTotals.day, utcDay(seam))));
    const totals = totalsOf(db, and(isInRange, gte(activity.at, seam)))
      .unionAll(digested)
      .as("totals");
    const countShown = async () => Number(onlyRow(await db.select({ count: sum(totals.entries) }).from(totals)).count);
    return { isShown: isInRange, totals, countShown, hasOlderMatches: false };
  }

  const newest = await db
    .select({ id: activity.id })
    .from(activity)
    .where(and(isInRange, await buildDetailCondition(db, filter.extraField)))
    .orderBy(desc(activity.at), desc(activity.id))
    .limit(DETAIL_MATCHES_SHOWN + 1);
  const ids = newest.slice(0, DETAIL_MATCHES_SHOWN).map(({ id }) => id);
  const isShown = isAmongIds(activity.id, ids);
  return {
    isShown,
    totals: totalsOf(db, isShown).as("totals"),
    countShown: () => Promise.resolve(ids.length),
    hasOlderMatches: newest.length > ids.length,
  };
}
