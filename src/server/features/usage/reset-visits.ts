import { and } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { findUserById } from "#server/features/clients/public.ts";
import { notFound } from "#shared/api/refusal.ts";
import type { VisitPeriod } from "#shared/reference/visit-limits.ts";

import { firstDayOf, isInPeriod, isMadeBy } from "./periods.ts";
import { visits } from "./tables.ts";

/** Clears a user's count for one day or month. The visits stay, so opening those investors again is still free. */
export function resetVisits(context: UserContext, userId: string, period: VisitPeriod, moment: Date): Promise<void> {
  return context.db.transaction(async (tx) => {
    const visitor = await findUserById(tx, userId);
    if (!visitor) throw notFound("user");
    await tx
      .update(visits)
      .set({ isCounted: false })
      .where(and(isInPeriod(period, moment), isMadeBy(visitor)));
    const detail = `Reset the ${period} profile visits of ${visitor.email} from ${firstDayOf(period, moment)}`;
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", detail);
  });
}
