import { and, eq, type SQL } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { readVisibleInvestor } from "#server/features/investors/public.ts";
import { isOpenTo } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Filing } from "#shared/api/favourite-folders.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { invalid, notFound } from "#shared/api/refusal.ts";

import { addEntries, openForChange, removeEntries } from "./entries.ts";
import { folderEntries } from "./tables.ts";

export const entriesOf = (db: Database, investorId: string, inFolders: SQL) =>
  db
    .select({ folderId: folderEntries.folderId, contactIds: folderEntries.contactIds })
    .from(folderEntries)
    .innerJoin(lists, eq(lists.id, folderEntries.folderId))
    .where(and(eq(folderEntries.investorId, investorId), inFolders));

function contactIdsOf({ contacts }: Investor, idsOrNames: string[]): string[] {
  const known = new Set(contacts.flatMap(({ id, name }) => [id, name]));
  if (!idsOrNames.every((text) => known.has(text))) throw notFound("contact");
  const chosen = new Set(idsOrNames);
  return contacts.filter(({ id, name }) => chosen.has(id) || chosen.has(name)).map(({ id }) => id);
}

/** Sets which of the user's folders hold one investor, and with which contacts. */
export async function fileInvestor({ db, user }: UserContext, { uuid, folderIds, contacts, removeFrom }: Filing) {
  const investor = await readVisibleInvestor(db, user, uuid);
  const joined = new Set(folderIds);

  await db.transaction(async (tx) => {
    const held = removeFrom ?? (await entriesOf(tx, investor.id, isOpenTo(user))).map(({ folderId }) => folderId);
    const left = held.filter((folderId) => !joined.has(folderId));
    if (joined.size + left.length === 0) throw invalid("Tick at least one folder.");

    await openForChange(tx, user, [...joined, ...left]);
    await removeEntries(tx, left, [investor.id]);
    for (const folderId of joined) {
      await addEntries(tx, user, folderId, [{ investorId: investor.id }]);
      const chosen = contacts[folderId];
      if (!chosen) continue;
      await tx
        .update(folderEntries)
        .set({ contactIds: contactIdsOf(investor, chosen) })
        .where(and(eq(folderEntries.folderId, folderId), eq(folderEntries.investorId, investor.id)));
    }
  });
}
