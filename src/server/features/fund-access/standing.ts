import { and, type Column, eq, type SQL, sql } from "drizzle-orm";

import type { Fund } from "#server/features/funds/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { folderGrants, type FundGuest, fundGuests, termsAcceptances } from "./tables.ts";

/** Names one guest in one fund. */
export interface Seat {
  fundId: string;
  guestId: string;
}

export const ofSeat = (table: Record<keyof Seat, Column>, { fundId, guestId }: Seat): SQL | undefined =>
  and(eq(table.fundId, fundId), eq(table.guestId, guestId));

/** Neither revoked nor past its end date. */
export const hasAccess = (now: Date): SQL<boolean> =>
  sql`(${fundGuests.revokedAt} is null and coalesce(${fundGuests.endsOn} >= ${utcDay(now)}, true))`;

export async function findAccess(db: Database, seat: Seat, now: Date): Promise<FundGuest | undefined> {
  const [found] = await db
    .select()
    .from(fundGuests)
    .where(and(ofSeat(fundGuests, seat), hasAccess(now)));
  return found;
}

export async function grantedFolderIds(db: Database, seat: Seat): Promise<Set<string>> {
  const grants = await db.select({ id: folderGrants.folderId }).from(folderGrants).where(ofSeat(folderGrants, seat));
  return new Set(grants.map(({ id }) => id));
}

export async function mustAcceptTerms(db: Database, fund: Fund, guestId: string): Promise<boolean> {
  if (!fund.accessTerms) return false;
  const ofTheseTerms = eq(termsAcceptances.text, fund.accessTerms);
  const seat = { fundId: fund.id, guestId };
  return (await db.$count(termsAcceptances, and(ofSeat(termsAcceptances, seat), ofTheseTerms))) === 0;
}
