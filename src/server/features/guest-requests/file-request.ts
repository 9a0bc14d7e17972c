import { and, eq, isNull } from "drizzle-orm";

import { clients, users } from "#server/features/clients/tables.ts";
import { recordGuestEvents } from "#server/features/engagement/public.ts";
import { findInvitee, type GuestContext, lockGuest } from "#server/features/guests/public.ts";
import { notify } from "#server/features/notifications/public.ts";
import { onlyRow, type Transaction } from "#server/platform/database/database.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import type { Introduction } from "#shared/api/guest-requests.ts";
import type { GuestRequestKind } from "#shared/reference/guest-requests.ts";

import { guestRequests, isOpen, type StoredRequest } from "./tables.ts";

const REQUESTS_PER_GUEST = { name: "requests by guest", tries: 50, minutes: 15 };

export type Requester = Pick<GuestContext, "db" | "guest" | "now">;

interface NewRequest {
  clientId: string;
  fund?: { id: string; name: string };
  folderId?: string;
  kind: GuestRequestKind;
  message: string;
  reason?: string;
  introduction?: Introduction;
}

/** Stores a request and notifies the manager. The same again, while the first is open, adds nothing. */
export async function fileRequest({ db, guest, now }: Requester, asked: NewRequest): Promise<void> {
  const { clientId, fund, folderId, kind, message, reason = "", introduction } = asked;
  const isTheSame = and(
    isOpen,
    eq(guestRequests.guestId, guest.id),
    eq(guestRequests.clientId, clientId),
    fund ? eq(guestRequests.fundId, fund.id) : isNull(guestRequests.fundId),
    eq(guestRequests.kind, kind),
    folderId ? eq(guestRequests.folderId, folderId) : eq(guestRequests.message, message),
    eq(guestRequests.reason, reason),
  );

  await spendTry(db, REQUESTS_PER_GUEST, guest.id);
  await db.transaction(async (tx) => {
    await lockGuest(tx, guest.id);
    if (await tx.$count(guestRequests, isTheSame)) return;

    const known = (await findInvitee(tx, clientId, guest.id)) ?? introduction;
    const who = { guestName: known?.name || guest.email, guestOrganisation: known?.organisation ?? "" };
    const what = { clientId, fundId: fund?.id, folderId, kind, message, reason };
    const request = onlyRow(
      await tx
        .insert(guestRequests)
        .values({ guestId: guest.id, ...who, ...what, createdAt: now })
        .returning(),
    );
    await notifyManager(tx, request, fund?.name);
    if (!fund) return;
    await recordGuestEvents(tx, { fundId: fund.id, guestId: guest.id }, now, [
      { kind: "requested", subject: message, detail: reason },
    ]);
  });
}

async function notifyManager(tx: Transaction, request: StoredRequest, fundName?: string): Promise<void> {
  const { clientId, guestName, guestOrganisation, kind, message } = request;
  const ofClient = eq(users.clientId, clientId);
  // The provider's staff have the data room without the flag.
  const isProvider = await tx.$count(clients, and(eq(clients.id, clientId), clients.isProvider));
  const who = guestOrganisation ? `${guestName} of ${guestOrganisation}` : guestName;
  await notify(tx, isProvider ? [ofClient] : [ofClient, eq(users.canViewDataRoom, true)], {
    message: `${who} sent ${kind === "Not Interested" ? "feedback" : "a request"}`,
    content: fundName ? `${fundName}: ${message}` : message,
    target: "/dealroom/requests",
  });
}
