import { and, eq } from "drizzle-orm";

import { isStaff, type User } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Allowance } from "#shared/api/usage.ts";
import { VISIT_PERIODS, type VisitPeriod } from "#shared/reference/visit-limits.ts";

import { isInPeriod, isMadeBy, startOfNext } from "./periods.ts";
import { visitLimits, visits } from "./tables.ts";

/** Each limit that binds a user now, with how much of it is spent. Staff have none. */
export async function allowancesOf(db: Database, user: User, now: Date): Promise<Allowance[]> {
  if (isStaff(user)) return [];
  const countVisits = (period: VisitPeriod) =>
    db.$count(visits, and(isInPeriod(period, now), isMadeBy(user), eq(visits.isCounted, true)));
  const [row] = await db
    .select({ limits: visitLimits, counts: { daily: countVisits("daily"), monthly: countVisits("monthly") } })
    .from(visitLimits)
    .where(eq(visitLimits.level, user.profileLimit));
  if (!row) return [];

  return VISIT_PERIODS.filter((period) => row.limits[period] > 0).map((period) => ({
    period,
    limit: row.limits[period],
    count: row.counts[period],
    resetsAt: startOfNext(period, now).toISOString(),
  }));
}
