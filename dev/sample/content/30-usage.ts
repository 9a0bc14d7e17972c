import { eq } from "drizzle-orm";

import { activity } from "#server/features/activity/tables.ts";
import { clients, type User, users } from "#server/features/clients/tables.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { firstDayOf } from "#server/features/usage/periods.ts";
import { visitLimits, visits } from "#server/features/usage/tables.ts";
import { ordered } from "#server/platform/database/database.ts";
import { VISIT_PERIODS } from "#shared/reference/visit-limits.ts";
import { after, before, DAY, utcDay } from "#shared/rules/dates.ts";

import { PEOPLE } from "../people.ts";
import type { Sample } from "../step.ts";

const LOW = { level: 1, daily: 10, monthly: 120 };
const HIGH = { level: 2, daily: 25, monthly: 400 };
const DAYS = 35;

/** So that Limitations has a row at its limit and one close to it, and the newcomer has Last Profile Visits. */
const VISITS_TODAY: Record<string, number> = {
  [PEOPLE.junior.name]: LOW.daily,
  "Franziska Vogel": LOW.daily - 2,
  [PEOPLE.manager.name]: 3,
};

export default async function addUsage(sample: Sample): Promise<void> {
  const { db } = sample.platform;
  await db.insert(visitLimits).values([LOW, HIGH]);
  const everyone = await db
    .select()
    .from(users)
    .innerJoin(clients, eq(clients.id, users.clientId))
    .orderBy(users.email);
  for (const { users: user, clients: client } of everyone) {
    if (user.canViewDiscovery && !user.isSuspended) await addVisits(sample, { ...user, client });
  }
}

async function addVisits({ platform: { db }, dice, now }: Sample, user: User): Promise<void> {
  const prospects = await db
    .select({ id: investors.id, name: investors.name })
    .from(investors)
    .where(isVisible(visibilityOf(user.client)))
    .orderBy(ordered(investors.aum, "desc"), investors.name)
    .limit(400);

  const made = Array.from({ length: DAYS }, (_, daysAgo) => {
    const midnight = new Date(utcDay(before(now, daysAgo * DAY)));
    const length = Math.min(DAY, now.getTime() - midnight.getTime());
    const count = (daysAgo === 0 && VISITS_TODAY[user.name]) || dice.between(0, 3);
    const first = dice.between(0, prospects.length - count);
    return prospects
      .slice(first, first + count)
      .map((investor) => ({ investor, at: after(midnight, dice.fraction() * length) }));
  }).flat();
  if (made.length === 0) return;

  const ids = { userId: user.id, clientId: user.clientId };
  const entry = { ...ids, type: "PROFILE_ACCESS", userName: user.name, clientName: user.client.name } as const;
  const rows = made.flatMap(({ investor, at }) =>
    VISIT_PERIODS.map((period) => ({
      ...ids,
      investorId: investor.id,
      period,
      firstDay: firstDayOf(period, at),
      lastAt: at,
    })),
  );
  await db.insert(visits).values(rows).onConflictDoNothing();
  await db.insert(activity).values(made.map(({ investor, at }) => ({ ...entry, at, detail: investor.name })));
}
