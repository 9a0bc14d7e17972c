import { and, desc, eq, not } from "drizzle-orm";

import { fundFolders, funds } from "#server/features/funds/tables.ts";
import { guests } from "#server/features/guests/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { GuestRequest, InboxEntry, InboxListing } from "#shared/api/guest-requests.ts";

import { guestRequests, isOpen, type StoredRequest } from "./tables.ts";

export const presentRequest = (request: StoredRequest): GuestRequest => ({
  id: request.id,
  action: request.kind,
  message: request.message,
  declineReason: request.reason,
  status: request.status,
  folderId: request.folderId,
  created: request.createdAt.toISOString(),
});

export async function listInbox(db: Database, { managerId, show, offset, limit }: InboxListing) {
  const isShown = and(eq(guestRequests.clientId, managerId), show === "open" ? isOpen : not(isOpen));
  const rows = await db
    .select({
      request: guestRequests,
      email: guests.email,
      fund: { id: funds.id, label: funds.name },
      folderName: fundFolders.name,
    })
    .from(guestRequests)
    .innerJoin(guests, eq(guests.id, guestRequests.guestId))
    .leftJoin(funds, eq(funds.id, guestRequests.fundId))
    .leftJoin(fundFolders, eq(fundFolders.id, guestRequests.folderId))
    .where(isShown)
    .orderBy(desc(guestRequests.createdAt), guestRequests.id)
    .offset(offset)
    .limit(limit);

  return {
    total: await db.$count(guestRequests, isShown),
    requests: rows.map(({ request, email, fund, folderName }): InboxEntry => ({
      ...presentRequest(request),
      // A manager must see what it would grant today, whatever the fund folder was called then.
      ...(folderName !== null && { message: `Access to ${folderName}` }),
      guest: { id: request.guestId, email, name: request.guestName, organisation: request.guestOrganisation },
      fund,
    })),
  };
}
