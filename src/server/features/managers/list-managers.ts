import { and, eq, exists, isNotNull, or, sql } from "drizzle-orm";

import { clients } from "#server/features/clients/tables.ts";
import { funds } from "#server/features/funds/tables.ts";
import { requestedIds } from "#server/features/guest-requests/public.ts";
import { isInvitee, type Reader } from "#server/features/guests/public.ts";
import { invitees } from "#server/features/guests/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { Manager } from "#shared/api/managers.ts";
import { notFound } from "#shared/api/refusal.ts";

import { managerProfiles } from "./tables.ts";

/** A user sees its own client. A guest sees those that invited it or have a listed fund. */
export async function listManagers(db: Database, { user, guest }: Reader, onlyId?: string): Promise<Manager[]> {
  const listedFunds = db
    .select({ id: funds.id })
    .from(funds)
    .where(and(eq(funds.clientId, clients.id), funds.isListed));
  const isSeen = user ? eq(clients.id, user.clientId) : or(isNotNull(invitees.guestId), exists(listedFunds));
  const rows = await db
    .select({
      id: clients.id,
      name: clients.name,
      description: managerProfiles.description,
      logoId: managerProfiles.logoId,
      inviteeId: invitees.guestId,
    })
    .from(clients)
    .leftJoin(managerProfiles, eq(managerProfiles.clientId, clients.id))
    .leftJoin(invitees, guest ? isInvitee(clients.id, guest.id) : sql`false`)
    .where(and(isSeen, onlyId ? eq(clients.id, onlyId) : undefined))
    .orderBy(invitees.guestId, alphabetically(clients.name));
  const requested = await requestedIds(db, guest);

  return rows.map(({ id, name, description, logoId, inviteeId }, index) => ({
    id,
    label: name,
    companyName: name,
    description: description ?? "",
    logo: logoId && `/api/dap/managers/${id}/logo?v=${logoId}${guest ? "&as=guest" : ""}`,
    needsPermission: !user && !inviteeId,
    requested: requested.has(id),
    index,
  }));
}

export async function requireVisibleManager(db: Database, reader: Reader, managerId: string): Promise<Manager> {
  const [manager] = await listManagers(db, reader, managerId);
  if (!manager) throw notFound("manager");
  return manager;
}
