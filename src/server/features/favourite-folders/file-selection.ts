import type { UserContext } from "#server/features/auth/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import type { Selection } from "#shared/api/favourite-folders.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { addEntries, openForChange, removeEntries, tooManyInvestors } from "./entries.ts";

/** An id that the user cannot see is passed over, like one that does not exist. */
export async function selectedIds(context: UserContext, index: SearchIndex, selection: Selection): Promise<string[]> {
  const matches = Array.isArray(selection)
    ? (await index.visibleTo(context)).among(selection)
    : await index.match(context, selection);
  if (matches.count() > LIMITS.listedInvestors) throw tooManyInvestors();
  return matches.largest(LIMITS.listedInvestors).map(({ id }) => id);
}

export function addToFolder({ db, user }: UserContext, folderId: string, investorIds: string[]): Promise<number> {
  const entries = investorIds.map((investorId) => ({ investorId }));
  return db.transaction(async (tx) => {
    await openForChange(tx, user, [folderId]);
    return addEntries(tx, folderId, entries);
  });
}

export function removeFromFolder({ db, user }: UserContext, folderId: string, investorIds: string[]): Promise<number> {
  return db.transaction(async (tx) => {
    await openForChange(tx, user, [folderId]);
    return removeEntries(tx, [folderId], investorIds);
  });
}
