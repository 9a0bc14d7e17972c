import { and, eq, max, notExists, type SQL } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import { fundGuests } from "#server/features/fund-access/tables.ts";
import { funds } from "#server/features/funds/tables.ts";
import { INVITEE_FIELDS, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { alphabetically, type Database, ordered } from "#server/platform/database/database.ts";
import type { Invitee } from "#shared/api/fund-access.ts";
import type { GuestSummary, UnlinkedGuestListing } from "#shared/api/guest-links.ts";

import { guestLinks } from "./tables.ts";

const toGuestSummary = (guest: Invitee & { lastActiveAt: Date | null }): GuestSummary => ({
  ...guest,
  lastActiveAt: guest.lastActiveAt?.toISOString() ?? null,
});

/** Selects the links of the user's client, excluding links to investors that it may not see. */
export const selectVisibleLinks = (db: Database, user: User, condition: SQL) =>
  db
    .select({ guestId: guestLinks.guestId, investorId: guestLinks.investorId })
    .from(guestLinks)
    .innerJoin(investors, and(eq(investors.id, guestLinks.investorId), isVisible(visibilityOf(user.client))))
    .where(and(eq(guestLinks.clientId, user.clientId), condition));

export async function listLinkedGuests(db: Database, user: User, investorId: string): Promise<GuestSummary[]> {
  const activity = db
    .select({ at: max(fundGuests.lastActiveAt).as("at") })
    .from(fundGuests)
    .innerJoin(funds, and(eq(funds.id, fundGuests.fundId), eq(funds.clientId, user.clientId)))
    .where(eq(fundGuests.guestId, guestLinks.guestId))
    .as("activity");
  const rows = await db
    .select({ ...INVITEE_FIELDS, lastActiveAt: activity.at })
    .from(guestLinks)
    .innerJoin(guests, eq(guests.id, guestLinks.guestId))
    .innerJoin(invitees, isInvitee(guestLinks.clientId, guestLinks.guestId))
    .crossJoinLateral(activity)
    .where(and(eq(guestLinks.clientId, user.clientId), eq(guestLinks.investorId, investorId)))
    .orderBy(alphabetically(invitees.name));
  return rows.map(toGuestSummary);
}

export async function listUnlinkedGuests(db: Database, user: User, listing: UnlinkedGuestListing) {
  const isUnlinked = and(
    eq(fundGuests.fundId, listing.fundId),
    notExists(selectVisibleLinks(db, user, eq(guestLinks.guestId, fundGuests.guestId))),
  );
  const rows = await db
    .select({ ...INVITEE_FIELDS, lastActiveAt: fundGuests.lastActiveAt })
    .from(fundGuests)
    .innerJoin(guests, eq(guests.id, fundGuests.guestId))
    .innerJoin(invitees, isInvitee(user.clientId, fundGuests.guestId))
    .where(isUnlinked)
    .orderBy(ordered(fundGuests.lastActiveAt, "desc"), fundGuests.guestId)
    .offset(listing.offset)
    .limit(listing.limit);
  return { guests: rows.map(toGuestSummary), total: await db.$count(fundGuests, isUnlinked) };
}
