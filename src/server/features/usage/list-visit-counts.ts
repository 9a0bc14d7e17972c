import { and, count, desc, eq, or, sql } from "drizzle-orm";

import { clients, users } from "#server/features/clients/tables.ts";
import { alphabetically, contains, type Database, ordered } from "#server/platform/database/database.ts";
import { readCountedPage, TOTAL_COUNT } from "#server/platform/database/paging.ts";
import type { VisitCountQuery } from "#shared/api/usage.ts";

import { isInPeriod } from "./periods.ts";
import { visitLimits, visits } from "./tables.ts";

/** A page of the clients' users who opened a profile in the day or month that holds `moment`. */
export async function listVisitCounts(db: Database, query: VisitCountQuery, moment: Date) {
  const tally = db
    .select({
      userId: visits.userId,
      clientId: visits.clientId,
      opened: count().as("opened"),
      counted: sql`count(*) filter (where ${visits.isCounted})`.mapWith(Number).as("counted"),
    })
    .from(visits)
    .where(isInPeriod(query.filterType, moment))
    .groupBy(visits.userId, visits.clientId)
    .as("tally");
  const visitLimit = sql<number>`coalesce(${visitLimits[query.filterType]}, 0)`;
  const isMatch = or(...[clients.name, users.name, users.email].map((column) => contains(column, query.search)));
  const sortKey = {
    client: alphabetically(clients.name),
    name: alphabetically(users.name),
    email: alphabetically(users.email),
    profileLimit: users.profileLimit,
    count: tally.counted,
    share: sql`${tally.counted}::float / nullif(${visitLimit}, 0)`,
  }[query.sort];

  const { rows, total } = await readCountedPage(query, (offset, limit) =>
    db
      .select({
        id: users.id,
        client: clients.name,
        name: users.name,
        email: users.email,
        profileLimit: users.profileLimit,
        limit: visitLimit,
        count: tally.counted,
        opened: tally.opened,
        total: TOTAL_COUNT,
      })
      .from(tally)
      .innerJoin(users, and(eq(users.id, tally.userId), eq(users.clientId, tally.clientId)))
      .innerJoin(clients, eq(clients.id, users.clientId))
      .leftJoin(visitLimits, eq(visitLimits.level, users.profileLimit))
      .where(and(eq(clients.isProvider, false), isMatch))
      .orderBy(ordered(sortKey, query.order), desc(tally.counted), users.email)
      .offset(offset)
      .limit(limit),
  );
  return { profileLimitations: rows, total };
}
