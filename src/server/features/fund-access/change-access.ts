import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { type Happening, recordManagerEvent } from "#server/features/engagement/public.ts";
import type { FundFolder } from "#server/features/funds/tables.ts";
import { closeAccessRequests } from "#server/features/guest-requests/public.ts";
import { lockGuest } from "#server/features/guests/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";
import { formatDate } from "#shared/rules/dates.ts";

import { findAccess, ofSeat, type Seat } from "./standing.ts";
import { folderGrants, type FundGuest, fundGuests } from "./tables.ts";

/** If `db` is a transaction, the change joins it. */
export type Change = Pick<UserContext, "db" | "user" | "now">;

/** Runs `applyChange` under the guest's row lock. It returns the event to log, or `undefined` if nothing changed. */
function changeAccess(
  { db, user, now }: Change,
  { fundId, guestId }: Seat,
  applyChange: (tx: Transaction) => Promise<Happening | undefined>,
): Promise<void> {
  return db.transaction(async (tx) => {
    await lockGuest(tx, guestId);
    const event = await applyChange(tx);
    if (event) await recordManagerEvent({ db: tx, user, now }, { fundId, guestId, ...event });
  });
}

async function requireFundGuest(tx: Transaction, key: Seat): Promise<FundGuest> {
  const [fundGuest] = await tx.select().from(fundGuests).where(ofSeat(fundGuests, key));
  if (!fundGuest) throw notFound("investor");
  return fundGuest;
}

async function updateFundGuest(tx: Transaction, key: Seat, values: Partial<FundGuest>): Promise<void> {
  await tx.update(fundGuests).set(values).where(ofSeat(fundGuests, key));
}

/** Grants the fund. A revoked or expired guest is admitted without its earlier folder grants. */
export function admitGuest(change: Change, key: Seat, endsOn?: string): Promise<void> {
  return changeAccess(change, key, async (tx) => {
    if (await findAccess(tx, key, change.now)) {
      if (endsOn) await setEndDate({ ...change, db: tx }, key, endsOn);
      return undefined;
    }
    const access = { invitedAt: change.now, endsOn: endsOn ?? null, revokedAt: null };
    await tx.delete(folderGrants).where(ofSeat(folderGrants, key));
    await tx
      .insert(fundGuests)
      .values({ ...key, ...access })
      .onConflictDoUpdate({ target: [fundGuests.fundId, fundGuests.guestId], set: access });
    await closeAccessRequests(tx, key.guestId, [change.user.clientId, key.fundId]);
    return { kind: "invited", detail: endsOn && `Until ${formatDate(endsOn)}` };
  });
}

export function grantFolder(change: Change, folder: FundFolder, guestId: string): Promise<void> {
  const key = { fundId: folder.fundId, guestId };
  return changeAccess(change, key, async (tx) => {
    await requireFundGuest(tx, key);
    const [inserted] = await tx
      .insert(folderGrants)
      .values({ ...key, folderId: folder.id })
      .onConflictDoNothing()
      .returning();
    await closeAccessRequests(tx, guestId, [folder.id]);
    return inserted && { kind: "granted", subject: folder.name };
  });
}

export function withdrawFolder(change: Change, folder: FundFolder, guestId: string): Promise<void> {
  const key = { fundId: folder.fundId, guestId };
  return changeAccess(change, key, async (tx) => {
    await requireFundGuest(tx, key);
    const [deleted] = await tx
      .delete(folderGrants)
      .where(and(ofSeat(folderGrants, key), eq(folderGrants.folderId, folder.id)))
      .returning();
    return deleted && { kind: "withdrew", subject: folder.name };
  });
}

export function setEndDate(change: Change, key: Seat, endsOn: string | null): Promise<void> {
  return changeAccess(change, key, async (tx) => {
    const fundGuest = await requireFundGuest(tx, key);
    if (fundGuest.endsOn === endsOn) return undefined;
    await updateFundGuest(tx, key, { endsOn });
    return { kind: "set_end_date", subject: endsOn ? formatDate(endsOn) : "No end date" };
  });
}

export function revokeGuest(change: Change, key: Seat): Promise<void> {
  return changeAccess(change, key, async (tx) => {
    const { revokedAt } = await requireFundGuest(tx, key);
    if (revokedAt) return undefined;
    await updateFundGuest(tx, key, { revokedAt: change.now });
    return { kind: "revoked" };
  });
}

/** Reverts `revokeGuest`. The folder grants and `endsOn` are unchanged. */
export function restoreGuest(change: Change, key: Seat): Promise<void> {
  return changeAccess(change, key, async (tx) => {
    const { revokedAt } = await requireFundGuest(tx, key);
    if (!revokedAt) return undefined;
    await updateFundGuest(tx, key, { revokedAt: null });
    return { kind: "restored" };
  });
}
