import { eq, type SQLWrapper } from "drizzle-orm";

import type { Transaction } from "#server/platform/database/database.ts";

import { guests } from "./tables.ts";

/** Serialises changes to one guest's access and requests, so that concurrent duplicates are applied and logged once. */
export async function lockGuest(tx: Transaction, guestId: string | SQLWrapper): Promise<void> {
  await tx.select({ id: guests.id }).from(guests).where(eq(guests.id, guestId)).for("no key update");
}
