import { and, eq, isNull, lt, or } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { type FundGuest, fundGuests } from "#server/features/fund-access/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { before, MINUTE } from "#shared/rules/dates.ts";

import { fundEvents } from "./tables.ts";

const EVENTS_PER_STATEMENT = 200;

type Seat = Pick<FundGuest, "fundId" | "guestId">;

export type Happening = Pick<typeof fundEvents.$inferInsert, "kind" | "subject" | "detail" | "versionId">;

export async function recordManagerEvent(
  { db, user, now }: Pick<UserContext, "db" | "user" | "now">,
  event: Happening & { fundId: string; guestId?: string },
): Promise<void> {
  await db.insert(fundEvents).values({ ...event, userName: user.name, createdAt: now });
}

export async function recordGuestEvents(db: Database, seat: Seat, now: Date, events: Happening[]): Promise<void> {
  const rows = events.map((event) => ({ ...event, ...seat, createdAt: now }));
  while (rows.length > 0) await db.insert(fundEvents).values(rows.splice(0, EVENTS_PER_STATEMENT));
  await markGuestActive(db, seat, now);
}

/** Exact to a minute, which spares most requests a write. */
export async function markGuestActive(db: Database, { fundId, guestId }: Seat, now: Date): Promise<void> {
  const isStale = or(isNull(fundGuests.lastActiveAt), lt(fundGuests.lastActiveAt, before(now, MINUTE)));
  await db
    .update(fundGuests)
    .set({ lastActiveAt: now })
    .where(and(eq(fundGuests.fundId, fundId), eq(fundGuests.guestId, guestId), isStale));
}
