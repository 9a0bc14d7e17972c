import { and, desc, eq, gt, notExists } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";

import { mayDiscover, type User } from "#server/features/clients/public.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { ProfileVisit } from "#shared/api/usage.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import { isMadeBy } from "./periods.ts";
import { visits } from "./tables.ts";

const LISTED_VISITS = 10;

/** The investors that a user opened last and may still see, newest first. */
export async function lastVisitsOf(db: Database, user: User): Promise<ProfileVisit[]> {
  if (!mayDiscover(user)) return [];

  // Unlike grouping by investor, this lets the database stop after the newest few rows.
  const later = alias(visits, "later");
  const isLatest = notExists(
    db
      .select()
      .from(later)
      .where(
        and(
          eq(later.investorId, visits.investorId),
          eq(later.clientId, visits.clientId),
          eq(later.userId, visits.userId),
          gt(later.lastAt, visits.lastAt),
        ),
      ),
  );

  const { id, name, country, state, city } = investors;
  const rows = await db
    .select({ id, name, country, state, city, lastAt: visits.lastAt })
    .from(visits)
    .innerJoin(investors, eq(investors.id, visits.investorId))
    .where(and(isMadeBy(user), eq(visits.period, "daily"), isLatest, isVisible(visibilityOf(user.client))))
    .orderBy(desc(visits.lastAt))
    .limit(LISTED_VISITS);

  return rows.map((row) => ({
    id: row.id,
    firm_name: row.name,
    place: placeLabel(row),
    visitedAt: row.lastAt.toISOString(),
  }));
}
