import { and, between, desc, gte, like, lt, sql } from "drizzle-orm";

import { contains, type Database, isAnyOf, likePattern, onlyRow } from "#server/platform/database/database.ts";
import { type ActivityFilter, DETAIL_MATCHES_SHOWN, REVERSED_RANGE } from "#shared/api/activity.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { utcDay } from "#shared/rules/dates.ts";
import { yearSoFar } from "#shared/rules/year-so-far.ts";

import { firstUndigestedDay, isOnDays, lowered, totalsOf } from "./digest-activity.ts";
import { activity, activityDetails, activityTotals } from "./tables.ts";

/** Up to this many details are looked up one by one. More are so common that reading in date order soon finds enough. */
const FEW_DETAILS = 2_000;

export function daysOf(filter: ActivityFilter, now: Date) {
  const { startDate = yearSoFar(now).startDate, endDate = yearSoFar(now).endDate } = filter;
  if (startDate > endDate) throw invalidField("endDate", REVERSED_RANGE);
  return [startDate, endDate] as const;
}

/** Seeks a text among the different details, of which there are far fewer than entries. */
export async function findDetails(db: Database, text: string) {
  const keys = db
    .select({ key: activityDetails.key })
    .from(activityDetails)
    .where(like(activityDetails.lowered, lowered(likePattern(text))))
    .unionAll(
      db
        .selectDistinct({ key: activity.detailKey })
        .from(activity)
        .where(and(gte(activity.at, await firstUndigestedDay(db)), contains(activity.detail, text))),
    );
  const { rows } = await db.execute<{ found: string[] }>(
    sql`select array(select key::text from ${keys} keys limit ${FEW_DETAILS + 1}) as found`,
  );
  const { found } = onlyRow(rows);
  const areFew = found.length <= FEW_DETAILS;
  // `is true` makes PostgreSQL test each entry against a hash of the keys. A join would lose the date order.
  return {
    areFew,
    hasOne: areFew ? isAnyOf(activity.detailKey, found) : sql`(${activity.detailKey} in ${keys}) is true`,
  };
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
    const totals = totalsOf(db, and(isInRange, gte(activity.at, seam))).unionAll(digested);
    return { isShown: isInRange, totals: totals.as("totals"), hasOlderMatches: false };
  }

  const { hasOne } = await findDetails(db, filter.extraField);
  const newest = await db
    .select({ id: activity.id })
    .from(activity)
    .where(and(isInRange, hasOne))
    .orderBy(desc(activity.at), desc(activity.id))
    .limit(DETAIL_MATCHES_SHOWN + 1);
  const ids = newest.slice(0, DETAIL_MATCHES_SHOWN).map(({ id }) => id);
  const isShown = isAnyOf(activity.id, ids);
  return { isShown, totals: totalsOf(db, isShown).as("totals"), hasOlderMatches: newest.length > ids.length };
}
