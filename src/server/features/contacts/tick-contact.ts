import { eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { readVisibleInvestor } from "#server/features/investors/public.ts";
import { contacts } from "#server/features/investors/tables.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";

/** A tick is staff's own mark and no part of the record, so it leaves the profile's date and history alone. */
export async function tickContact(
  { db, user }: UserContext,
  investorIdOrName: string,
  idOrName: string,
  tick: { emailVerifiedAt: Date | null } | { isActioned: boolean },
): Promise<void> {
  const investor = await readVisibleInvestor(db, user, investorIdOrName);
  const [contact, namesake] = investor.contacts.filter(({ id, name }) => id === idOrName || name === idOrName);
  if (!contact) throw notFound("contact");
  if (namesake) throw conflict("Several of this investor's contacts have this name. Please give the contact's id.");
  await db.update(contacts).set(tick).where(eq(contacts.id, contact.id));
}
