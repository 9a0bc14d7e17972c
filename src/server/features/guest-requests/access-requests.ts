import { and, eq, sql } from "drizzle-orm";

import type { Guest } from "#server/features/guests/tables.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { ACCESS_KINDS } from "#shared/reference/guest-requests.ts";

import { guestRequests, isOpen } from "./tables.ts";

const targetId = sql<string>`coalesce(${guestRequests.folderId}, ${guestRequests.fundId}, ${guestRequests.clientId})`;

const awaitsAccess = (guestId: string) =>
  and(eq(guestRequests.guestId, guestId), isOpen, isAnyOf(guestRequests.kind, ACCESS_KINDS));

/** The managers, funds and fund folders that a guest has asked for, with no answer yet. */
export async function requestedIds(db: Database, guest: Guest | undefined): Promise<Set<string>> {
  const rows = guest ? await db.select({ id: targetId }).from(guestRequests).where(awaitsAccess(guest.id)) : [];
  return new Set(rows.map(({ id }) => id));
}

/** Access that was given some other way, as by an invite, leaves nothing to answer. */
export async function closeAccessRequests(db: Database, guestId: string, targetIds: string[]): Promise<void> {
  await db
    .update(guestRequests)
    .set({ status: "approved" })
    .where(and(awaitsAccess(guestId), isAnyOf(targetId, targetIds)));
}
