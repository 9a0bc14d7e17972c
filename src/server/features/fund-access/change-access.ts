import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { type Happening, recordManagerEvent } from "#server/features/engagement/public.ts";
import type { FundFolder } from "#server/features/funds/tables.ts";
import { closeAccessRequests } from "#server/features/guest-requests/public.ts";
import { notFound } from "#shared/api/refusal.ts";
import { formatDate } from "#shared/rules/dates.ts";

import { findAccess, ofSeat, type Seat } from "./standing.ts";
import { folderGrants, type FundGuest, fundGuests } from "./tables.ts";

/** `db` may be a transaction, of which each change here then becomes a part. */
export type Change = Pick<UserContext, "db" | "user" | "now">;

/** Gives a guest the fund. One whose access had ended starts afresh, without the fund folders that it once had. */
export function admitGuest({ db, user, now }: Change, seat: Seat, endsOn?: string): Promise<void> {
  return db.transaction(async (tx) => {
    const change = { db: tx, user, now };
    if (await findAccess(tx, seat, now)) return endsOn ? setEndDate(change, seat, endsOn) : undefined;
    const access = { invitedAt: now, endsOn: endsOn ?? null, revokedAt: null };
    await tx.delete(folderGrants).where(ofSeat(folderGrants, seat));
    await tx
      .insert(fundGuests)
      .values({ ...seat, ...access })
      .onConflictDoUpdate({ target: [fundGuests.fundId, fundGuests.guestId], set: access });
    await closeAccessRequests(tx, seat.guestId, [user.clientId, seat.fundId]);
    return recordManagerEvent(change, { ...seat, kind: "invited", detail: endsOn && `Until ${formatDate(endsOn)}` });
  });
}

export function grantFolder({ db, user, now }: Change, folder: FundFolder, guestId: string): Promise<void> {
  const seat = { fundId: folder.fundId, guestId };
  return db.transaction(async (tx) => {
    if (!(await tx.$count(fundGuests, ofSeat(fundGuests, seat)))) throw notFound("investor");
    const added = await tx
      .insert(folderGrants)
      .values({ ...seat, folderId: folder.id })
      .onConflictDoNothing()
      .returning();
    if (added.length === 0) return;
    await closeAccessRequests(tx, guestId, [folder.id]);
    await recordManagerEvent({ db: tx, user, now }, { ...seat, kind: "granted", subject: folder.name });
  });
}

export function withdrawFolder({ db, user, now }: Change, folder: FundFolder, guestId: string): Promise<void> {
  const seat = { fundId: folder.fundId, guestId };
  return db.transaction(async (tx) => {
    if (!(await tx.$count(fundGuests, ofSeat(fundGuests, seat)))) throw notFound("investor");
    const removed = await tx
      .delete(folderGrants)
      .where(and(ofSeat(folderGrants, seat), eq(folderGrants.folderId, folder.id)))
      .returning();
    if (removed.length > 0)
      await recordManagerEvent({ db: tx, user, now }, { ...seat, kind: "withdrew", subject: folder.name });
  });
}

function updateSeat({ db, user, now }: Change, seat: Seat, set: Partial<FundGuest>, event: Happening): Promise<void> {
  return db.transaction(async (tx) => {
    const [found] = await tx.update(fundGuests).set(set).where(ofSeat(fundGuests, seat)).returning();
    if (!found) throw notFound("investor");
    await recordManagerEvent({ db: tx, user, now }, { fundId: found.fundId, guestId: found.guestId, ...event });
  });
}

export const setEndDate = (change: Change, seat: Seat, endsOn: string | null): Promise<void> =>
  updateSeat(change, seat, { endsOn }, { kind: "set_end_date", subject: endsOn ? formatDate(endsOn) : "No end date" });

export const revokeGuest = (change: Change, seat: Seat): Promise<void> =>
  updateSeat(change, seat, { revokedAt: change.now }, { kind: "revoked" });

/** Undoes a revoke: the guest has its fund folders and its end date as before. */
export const restoreGuest = (change: Change, seat: Seat): Promise<void> =>
  updateSeat(change, seat, { revokedAt: null }, { kind: "restored" });
