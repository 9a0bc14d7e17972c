import { sql } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { LimitationConfigs } from "#shared/api/usage.ts";

import { visitLimits } from "./tables.ts";

const LOW = 1;
const HIGH = 2;

export async function readConfigs(db: Database): Promise<LimitationConfigs> {
  const rows = await db.select().from(visitLimits);
  const [low, high] = [LOW, HIGH].map((level) => rows.find((row) => row.level === level));
  return {
    lowDailyProfileVisitCount: low?.daily ?? 0,
    lowMonthlyProfileVisitCount: low?.monthly ?? 0,
    highDailyProfileVisitCount: high?.daily ?? 0,
    highMonthlyProfileVisitCount: high?.monthly ?? 0,
  };
}

export function saveConfigs(context: UserContext, configs: LimitationConfigs): Promise<void> {
  const low = { level: LOW, daily: configs.lowDailyProfileVisitCount, monthly: configs.lowMonthlyProfileVisitCount };
  const high = {
    level: HIGH,
    daily: configs.highDailyProfileVisitCount,
    monthly: configs.highMonthlyProfileVisitCount,
  };
  const describe = ({ daily, monthly }: typeof low) => `${daily} a day and ${monthly} a month`;

  return context.db.transaction(async (tx) => {
    await tx
      .insert(visitLimits)
      .values([low, high])
      .onConflictDoUpdate({
        target: visitLimits.level,
        set: { daily: sql`excluded.daily`, monthly: sql`excluded.monthly` },
      });
    const detail = `Set the profile visit limits: Low ${describe(low)}, High ${describe(high)}`;
    await recordActivity({ ...context, db: tx }, "ADMIN_CHANGE", detail);
  });
}
