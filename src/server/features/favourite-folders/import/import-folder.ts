import { chunk } from "es-toolkit";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import type { UserContext } from "#server/features/auth/public.ts";
import { contacts } from "#server/features/investors/tables.ts";
import { createList } from "#server/features/lists/public.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import type { FolderImport, FolderImportReport } from "#shared/api/favourite-folders.ts";
import { invalid } from "#shared/api/refusal.ts";
import { groupBy } from "#shared/rules/collections.ts";
import { fold } from "#shared/rules/folding.ts";

import { addEntries, FOLDER, type NewEntry } from "../entries.ts";
import { presentFolder } from "../read-folders.ts";
import { matchRows } from "./match-rows.ts";
import { type FileRow, readRows } from "./read-rows.ts";

type Contact = Pick<typeof contacts.$inferSelect, "id" | "name" | "email">;

/** A contact is known by its email, else by its name. Naming them all is no choice, so later ones are exported too. */
function chosenBy(rows: FileRow[], all: Contact[] = []): string[] {
  const byEmail = new Map(all.map(({ id, email }) => [email?.toLowerCase(), id]));
  const byName = new Map(all.map(({ id, name }) => [fold(name), id]));
  const chosen = new Set(
    rows.flatMap((row) => byEmail.get(row.contactEmail.toLowerCase()) ?? byName.get(fold(row.contactName)) ?? []),
  );
  return chosen.size < all.length ? [...chosen] : [];
}

async function toEntries(db: Database, rowsByInvestor: Map<string, FileRow[]>): Promise<NewEntry[]> {
  const entries: NewEntry[] = [];
  for (const batch of chunk([...rowsByInvestor], 250)) {
    const withContacts = batch.flatMap(([id, rows]) =>
      rows.some((row) => row.contactName || row.contactEmail) ? id : [],
    );
    const found = await db
      .select({ investorId: contacts.investorId, id: contacts.id, name: contacts.name, email: contacts.email })
      .from(contacts)
      .where(isAnyOf(contacts.investorId, withContacts));
    const byInvestor = groupBy(found, ({ investorId }) => investorId);
    for (const [id, rows] of batch) entries.push({ investorId: id, contactIds: chosenBy(rows, byInvestor.get(id)) });
    await yieldToEventLoop();
  }
  return entries;
}

export async function importFolder(
  context: UserContext,
  { csv, ...details }: FolderImport,
): Promise<FolderImportReport> {
  const { db, user } = context;
  const { rowsByInvestor, report } = await matchRows(db, user, await readRows(csv));
  if (rowsByInvestor.size + report.ambiguous.length === 0)
    throw invalid("No row of this file has the name or id of an investor in the portal, so no folder was made.");
  const entries = await toEntries(db, rowsByInvestor);

  return db.transaction(async (tx) => {
    const folder = await createList({ ...context, db: tx }, FOLDER, { ...details, isProvider: details.isJPFolder });
    return { ...presentFolder(folder), ...report, investorCount: await addEntries(tx, user, folder.id, entries) };
  });
}
