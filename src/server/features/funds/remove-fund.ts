import { eq } from "drizzle-orm";

import { mayUseDataRoom, type User } from "#server/features/clients/public.ts";
import { fundEvents } from "#server/features/engagement/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { conflict } from "#shared/api/refusal.ts";

import { type Fund, funds } from "./tables.ts";

/**
 * Deletes `fund` and, by cascade, its pipeline and data room. If `user` has no data room access, throws 409 unless the
 * fund's activity log is empty. Every upload, invitation, request and change of settings is in that log.
 */
export function removeFund(db: Database, user: User, fund: Fund): Promise<void> {
  return db.transaction(async (tx) => {
    // The row lock blocks new events, whose foreign key references the fund.
    await tx.select({ id: funds.id }).from(funds).where(eq(funds.id, fund.id)).for("update");
    if (!mayUseDataRoom(user) && (await tx.$count(fundEvents, eq(fundEvents.fundId, fund.id))) > 0)
      throw conflict("This fund is used in the Deal Room, so only a colleague with Deal Room access can delete it.");
    await tx.delete(funds).where(eq(funds.id, fund.id));
  });
}
