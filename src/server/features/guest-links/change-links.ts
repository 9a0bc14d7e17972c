import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { inviteGuest } from "#server/features/fund-access/public.ts";
import { type Database, onBreach } from "#server/platform/database/database.ts";
import type { Invitation } from "#shared/api/fund-access.ts";
import { notFound } from "#shared/api/refusal.ts";

import { guestLinks } from "./tables.ts";

type GuestLink = typeof guestLinks.$inferSelect;

export async function linkGuest(db: Database, link: GuestLink): Promise<void> {
  await db
    .insert(guestLinks)
    .values(link)
    .onConflictDoNothing()
    .catch(onBreach("guest_links_invitee", () => notFound("guest")));
}

export async function unlinkGuest(db: Database, { clientId, guestId, investorId }: GuestLink): Promise<void> {
  await db
    .delete(guestLinks)
    .where(
      and(eq(guestLinks.clientId, clientId), eq(guestLinks.guestId, guestId), eq(guestLinks.investorId, investorId)),
    );
}

/** Returns the guest's id. */
export function inviteAndLinkGuest(
  { db, user, now }: UserContext,
  investorId: string,
  invitation: Invitation,
): Promise<string> {
  return db.transaction(async (tx) => {
    const guestId = await inviteGuest({ db: tx, user, now }, invitation);
    await linkGuest(tx, { clientId: user.clientId, guestId, investorId });
    return guestId;
  });
}
