import { and, count, eq, inArray, isNotNull, max, or, sql } from "drizzle-orm";

import { documents } from "#server/features/documents/tables.ts";
import { fundFolders, funds } from "#server/features/funds/tables.ts";
import { requestedIds } from "#server/features/guest-requests/public.ts";
import { guestRequests, isOpen } from "#server/features/guest-requests/tables.ts";
import type { Guest } from "#server/features/guests/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { FundSummary } from "#shared/api/fund-access.ts";

import { hasAccess } from "./standing.ts";
import { fundGuests } from "./tables.ts";

const FUND_FIELDS = { id: funds.id, label: funds.name, description: funds.description };

export async function listOwnFunds(db: Database, clientId: string, now: Date): Promise<FundSummary[]> {
  const folderIds = db.select({ id: fundFolders.id }).from(fundFolders).where(eq(fundFolders.fundId, funds.id));
  const rows = await db
    .select({
      fund: FUND_FIELDS,
      isListed: funds.isListed,
      documents: db.$count(documents, inArray(documents.folderId, folderIds)),
      openRequests: db.$count(guestRequests, and(eq(guestRequests.fundId, funds.id), isOpen)),
      guests: count(sql`case when ${hasAccess(now)} then ${fundGuests.guestId} end`),
      lastActiveAt: max(fundGuests.lastActiveAt),
    })
    .from(funds)
    .leftJoin(fundGuests, eq(fundGuests.fundId, funds.id))
    .where(eq(funds.clientId, clientId))
    .groupBy(funds.id)
    .orderBy(alphabetically(funds.name));

  return rows.map(({ fund, lastActiveAt, ...figures }, index) => ({
    ...fund,
    index,
    needsPermission: false,
    requested: false,
    figures: { ...figures, latestActivity: lastActiveAt?.toISOString() ?? null },
  }));
}

/** The funds that the guest can open, and then the names of the listed ones that it cannot. */
export async function listFundsFor(db: Database, guest: Guest, clientId: string, now: Date): Promise<FundSummary[]> {
  const rows = await db
    .select({ fund: FUND_FIELDS, admittedId: fundGuests.guestId })
    .from(funds)
    .leftJoin(fundGuests, and(eq(fundGuests.fundId, funds.id), eq(fundGuests.guestId, guest.id), hasAccess(now)))
    .where(and(eq(funds.clientId, clientId), or(funds.isListed, isNotNull(fundGuests.guestId))))
    .orderBy(fundGuests.guestId, alphabetically(funds.name));
  const requested = await requestedIds(db, guest);

  return rows.map(({ fund, admittedId }, index) => ({
    ...fund,
    description: admittedId ? fund.description : "",
    index,
    needsPermission: !admittedId,
    requested: requested.has(fund.id),
  }));
}
