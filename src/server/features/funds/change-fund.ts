import { eq } from "drizzle-orm";

import { type Database, onBreach, onlyRow } from "#server/platform/database/database.ts";
import { conflict } from "#shared/api/refusal.ts";

import { type Fund, fundFolders, funds } from "./tables.ts";

const FIRST_FOLDERS = ["Presentations", "Performance", "Due Diligence", "Legal"];

const refuseTakenName = onBreach("funds_name_unique", () => conflict("You already have a fund of this name.", "name"));

export function createFund(db: Database, clientId: string, name: string): Promise<Fund> {
  return db.transaction(async (tx) => {
    const fund = onlyRow(await tx.insert(funds).values({ clientId, name }).returning().catch(refuseTakenName));
    await tx
      .insert(fundFolders)
      .values(FIRST_FOLDERS.map((folderName, position) => ({ fundId: fund.id, name: folderName, position })));
    return fund;
  });
}

export async function updateFund(db: Database, fund: Fund, changes: Partial<Fund>): Promise<void> {
  await db.update(funds).set(changes).where(eq(funds.id, fund.id)).catch(refuseTakenName);
}
