import { and, eq, or, type SQL, type SQLWrapper } from "drizzle-orm";

import { clients } from "#server/features/clients/tables.ts";
import { alphabetically, contains, type Database, onlyRow } from "#server/platform/database/database.ts";
import type { Invitee } from "#shared/api/fund-access.ts";

import { guests, invitees } from "./tables.ts";

const SUGGESTIONS = 8;

/** What a manager is shown of a guest, from `guests` joined with `invitees`. */
export const INVITEE_FIELDS = {
  id: guests.id,
  email: guests.email,
  name: invitees.name,
  organisation: invitees.organisation,
};

export const isInvitee = (clientId: SQLWrapper | string, guestId: SQLWrapper | string): SQL | undefined =>
  and(eq(invitees.clientId, clientId), eq(invitees.guestId, guestId));

export const inviteeMatches = (search: string): SQL | undefined =>
  search
    ? or(...[invitees.name, invitees.organisation, guests.email].map((column) => contains(column, search)))
    : undefined;

/** Gives the guest's id. */
export async function saveInvitee(db: Database, clientId: string, person: Omit<Invitee, "id">): Promise<string> {
  const { email, name, organisation } = person;
  const guest = onlyRow(
    await db.insert(guests).values({ email }).onConflictDoUpdate({ target: guests.email, set: { email } }).returning(),
  );
  await db
    .insert(invitees)
    .values({ clientId, guestId: guest.id, name, organisation })
    .onConflictDoUpdate({ target: [invitees.clientId, invitees.guestId], set: { name, organisation } });
  return guest.id;
}

export async function findInvitee(db: Database, clientId: string, guestId: string) {
  const [found] = await db
    .select({ ...INVITEE_FIELDS, managerName: clients.name })
    .from(invitees)
    .innerJoin(guests, eq(guests.id, invitees.guestId))
    .innerJoin(clients, eq(clients.id, invitees.clientId))
    .where(isInvitee(clientId, guestId));
  return found;
}

export function suggestInvitees(db: Database, clientId: string, search: string): Promise<Invitee[]> {
  return db
    .select(INVITEE_FIELDS)
    .from(invitees)
    .innerJoin(guests, eq(guests.id, invitees.guestId))
    .where(and(eq(invitees.clientId, clientId), inviteeMatches(search)))
    .orderBy(alphabetically(invitees.name))
    .limit(SUGGESTIONS);
}
