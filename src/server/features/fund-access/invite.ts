import { and, eq } from "drizzle-orm";

import { fundFolders, funds } from "#server/features/funds/tables.ts";
import { saveInvitee } from "#server/features/guests/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { Invitation } from "#shared/api/fund-access.ts";
import { invalidField, notFound } from "#shared/api/refusal.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { admitGuest, type Change, grantFolder } from "./change-access.ts";

/** Adds to what the guest already has, and gives its id. */
export function inviteGuest({ db, user, now }: Change, invitation: Invitation): Promise<string> {
  const fundIds = [...new Set(invitation.funds)];
  return db.transaction(async (tx) => {
    if (invitation.endsOn && invitation.endsOn < utcDay(now)) throw invalidField("endsOn", "This day has passed.");
    const ownCount = await tx.$count(funds, and(isAnyOf(funds.id, fundIds), eq(funds.clientId, user.clientId)));
    if (ownCount < fundIds.length) throw notFound("fund");
    const folders = await tx
      .select()
      .from(fundFolders)
      .where(and(isAnyOf(fundFolders.id, invitation.folders), isAnyOf(fundFolders.fundId, fundIds)))
      .orderBy(fundFolders.position);
    if (folders.length < new Set(invitation.folders).size) throw notFound("folder");

    const change = { db: tx, user, now };
    const guestId = await saveInvitee(tx, user.clientId, invitation);
    for (const fundId of fundIds) await admitGuest(change, { fundId, guestId }, invitation.endsOn);
    for (const folder of folders) await grantFolder(change, folder, guestId);
    return guestId;
  });
}
