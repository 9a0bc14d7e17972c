import { eq, sql } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import { type Database, onBreach, onlyRow, type Transaction } from "#server/platform/database/database.ts";
import { conflict } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { type Fund, type FundFolder, fundFolders, funds } from "./tables.ts";

const refuseTakenName = onBreach("fund_folders_name_unique", () =>
  conflict("This fund already has a folder of this name.", "name"),
);

/** Changes to one fund's list of folders take turns. */
async function lockFolders(tx: Transaction, fund: Fund) {
  await tx.select({ id: funds.id }).from(funds).where(eq(funds.id, fund.id)).for("no key update");
  return tx
    .select({ id: fundFolders.id, position: fundFolders.position })
    .from(fundFolders)
    .where(eq(fundFolders.fundId, fund.id));
}

export function addFolder(db: Database, fund: Fund, name: string): Promise<FundFolder> {
  return db.transaction(async (tx) => {
    const others = await lockFolders(tx, fund);
    if (others.length >= LIMITS.fundFolders) throw conflict(`A fund holds at most ${LIMITS.fundFolders} folders.`);
    const position = Math.max(-1, ...others.map((other) => other.position)) + 1;
    return onlyRow(
      await tx.insert(fundFolders).values({ fundId: fund.id, name, position }).returning().catch(refuseTakenName),
    );
  });
}

export function orderFolders(db: Database, fund: Fund, folderIds: string[]): Promise<void> {
  return db.transaction(async (tx) => {
    const folders = await lockFolders(tx, fund);
    if (folders.length !== folderIds.length || !folders.every(({ id }) => folderIds.includes(id)))
      throw conflict("The fund's folders have changed meanwhile. Please try again.");
    await tx
      .update(fundFolders)
      .set({ position: sql`array_position(${sql.param(folderIds)}::uuid[], ${fundFolders.id}) - 1` })
      .where(eq(fundFolders.fundId, fund.id));
  });
}

export async function updateFolder(db: Database, folder: FundFolder, changes: Partial<FundFolder>): Promise<void> {
  await db.update(fundFolders).set(changes).where(eq(fundFolders.id, folder.id)).catch(refuseTakenName);
}

export function removeFolder({ db, user, now }: UserContext, { id, fundId, name }: FundFolder): Promise<void> {
  return db.transaction(async (tx) => {
    const [deleted] = await tx.delete(fundFolders).where(eq(fundFolders.id, id)).returning();
    if (deleted) await recordManagerEvent({ db: tx, user, now }, { fundId, kind: "deleted_folder", subject: name });
  });
}
