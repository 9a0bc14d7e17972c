import { and, eq, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import type { FundFolderPath, FundPath, ManagerPath } from "#shared/api/data-room-paths.ts";
import { notFound } from "#shared/api/refusal.ts";

import { type Fund, type FundFolder, fundFolders, funds } from "./tables.ts";

export interface FolderInFund {
  fund: Fund;
  folder: FundFolder;
}

const getFundStatement = defineStatement("find_fund", (db) =>
  db
    .select()
    .from(funds)
    .where(and(eq(funds.id, sql.placeholder("fundId")), eq(funds.clientId, sql.placeholder("managerId")))),
);

export async function findFund(db: Database, { managerId, fundId }: FundPath): Promise<Fund | undefined> {
  const [fund] = await getFundStatement(db).execute({ managerId, fundId });
  return fund;
}

/** Checks that the path's ids belong together, and nothing of who asks. */
export async function requireFund(db: Database, path: FundPath): Promise<Fund> {
  const fund = await findFund(db, path);
  if (!fund) throw notFound("fund");
  return fund;
}

export async function requireFolderOf(db: Database, fund: Fund, folderId: string): Promise<FolderInFund> {
  const [folder] = await db
    .select()
    .from(fundFolders)
    .where(and(eq(fundFolders.id, folderId), eq(fundFolders.fundId, fund.id)));
  if (!folder) throw notFound("folder");
  return { fund, folder };
}

export function requireOwnManager(user: User, { managerId }: ManagerPath): void {
  if (managerId !== user.clientId) throw notFound("manager");
}

export async function requireOwnFund(db: Database, user: User, path: FundPath): Promise<Fund> {
  requireOwnManager(user, path);
  return requireFund(db, path);
}

export async function requireOwnFolder(db: Database, user: User, path: FundFolderPath): Promise<FolderInFund> {
  return requireFolderOf(db, await requireOwnFund(db, user, path), path.folderId);
}
