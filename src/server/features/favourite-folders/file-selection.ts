import type { UserContext } from "#server/features/auth/public.ts";

import { addEntries, openForChange, removeEntries } from "./entries.ts";

export function addToFolder({ db, user }: UserContext, folderId: string, investorIds: string[]): Promise<number> {
  const entries = investorIds.map((investorId) => ({ investorId }));
  return db.transaction(async (tx) => {
    await openForChange(tx, user, [folderId]);
    return addEntries(tx, user, folderId, entries);
  });
}

export function removeFromFolder({ db, user }: UserContext, folderId: string, investorIds: string[]): Promise<number> {
  return db.transaction(async (tx) => {
    await openForChange(tx, user, [folderId]);
    return removeEntries(tx, [folderId], investorIds);
  });
}
