import { and, eq } from "drizzle-orm";

import { isStaff, type User } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Allowance } from "#shared/api/usage.ts";
import { VISIT_PERIODS } from "#shared/reference/visit-limits.ts";

import { isInPeriod, isMadeBy, startOfNext } from "./periods.ts";
import { visitLimits, visits } from "./tables.ts";

/** Each limit that binds a user now, with how much of it is spent. Staff have none. */
export async function allowancesOf(db: Database, user: User, now: Date): Promise<Allowance[]> {
  if (isStaff(user)) return [];
  const [limits] = await db.select().from(visitLimits).where(eq(visitLimits.level, user.profileLimit));

  const allowances: Allowance[] = [];
  for (const period of VISIT_PERIODS) {
    const limit = limits?.[period];
    if (!limit) continue;
    const count = await db.$count(visits, and(isInPeriod(period, now), isMadeBy(user), eq(visits.isCounted, true)));
    allowances.push({ period, limit, count, resetsAt: startOfNext(period, now).toISOString() });
  }
  return allowances;
}
