import { and, eq, type SQL, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { isReadableBy, lockLists, readLists } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import { isAnyOf, type Transaction } from "#server/platform/database/database.ts";
import { forbidden, notFound, tooLarge } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { folderEntries } from "./tables.ts";

export const FOLDER = "favourite folder";

/** For a query on `lists`: a JSON array of the folder's investors, whoever may see them. */
export const ENTRY_IDS = sql<string[]>`to_json(array(
  select ${folderEntries.investorId} from ${folderEntries} where ${eq(folderEntries.folderId, lists.id)}))`;

/** `ENTRY_IDS` of one folder for use inside any query, or null if the user may not read that folder. */
export const filedIds = (user: User, folderId: string): SQL =>
  sql`(select ${ENTRY_IDS} from ${lists} where ${and(eq(lists.id, folderId), eq(lists.kind, FOLDER), isReadableBy(user))})`;

export const tooManyInvestors = () =>
  tooLarge(`A favourite folder holds at most ${formatCount(LIMITS.listedInvestors)} investors.`);

/** Comes before any change to the entries of these folders. */
export async function openForChange(tx: Transaction, user: User, folderIds: string[]): Promise<void> {
  await lockLists(tx, user, folderIds);
  const folders = await readLists(tx, user, FOLDER, isAnyOf(lists.id, folderIds));
  if (folders.length < new Set(folderIds).size) throw notFound(FOLDER);
  if (folders.some(({ isReadOnly }) => isReadOnly)) throw forbidden("A folder that is shared with you is read-only.");
  await tx.update(lists).set({ updatedAt: new Date() }).where(isAnyOf(lists.id, folderIds));
}

export interface NewEntry {
  investorId: string;
  contactIds?: string[];
}

/** An investor that is in the folder already keeps its chosen contacts. Gives how many were new. */
export async function addEntries(tx: Transaction, user: User, folderId: string, entries: NewEntry[]): Promise<number> {
  const added = await tx
    .insert(folderEntries)
    .select(
      sql`select ${folderId}::uuid, "investorId", coalesce("contactIds", '{}'), ${new Date().toISOString()}::timestamptz, ${user.id}::uuid
        from json_to_recordset(${JSON.stringify(entries)}::json) as given("investorId" uuid, "contactIds" uuid[])`,
    )
    .onConflictDoNothing()
    .returning({ id: folderEntries.investorId });
  const size = await tx.$count(folderEntries, eq(folderEntries.folderId, folderId));
  if (size > LIMITS.listedInvestors) throw tooManyInvestors();
  return added.length;
}

export async function removeEntries(tx: Transaction, folderIds: string[], investorIds: string[]): Promise<number> {
  const isMeant = and(isAnyOf(folderEntries.folderId, folderIds), isAnyOf(folderEntries.investorId, investorIds));
  const removed = await tx.delete(folderEntries).where(isMeant).returning({ id: folderEntries.investorId });
  return removed.length;
}
