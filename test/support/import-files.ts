import fc from "fast-check";
import { rm, writeFile } from "node:fs/promises";
import { join } from "node:path";

import { importFile } from "#server/features/imports/public.ts";
import { identityOf, readChangedInvestors } from "#server/features/investors/public.ts";
import { contacts, identities } from "#server/features/investors/tables.ts";
import type { GivenImportOptions } from "#shared/api/import-options.ts";

import { scratchFolder } from "./database.ts";
import { anyPatch } from "./investor-patches.ts";
import type { Portal } from "./portal.ts";

/** Imports as the command does. */
export async function importText({ platform }: Portal, csv: string, options?: GivenImportOptions) {
  const folder = await scratchFolder();
  await writeFile(join(folder, "list.csv"), csv);
  return importFile(platform, join(folder, "list.csv"), options).finally(() => rm(folder, { recursive: true }));
}

/** All that is stored of every investor, by its id. */
export async function everythingStored({ db }: Portal) {
  const [keys, people] = [await db.select().from(identities), await db.select().from(contacts)];
  const all = [];
  for await (const page of readChangedInvestors(db, 0)) all.push(...page);
  // A former name means nothing while an investor has it.
  const inUse = new Set(all.flatMap(({ id, ...investor }) => (investor.mergedInto ? [] : identityOf(investor).key)));
  const whole = all.map(({ version, ...investor }) => ({
    ...investor,
    keys: new Set(keys.flatMap(({ key, investorId }) => (investorId === investor.id && !inUse.has(key) ? key : []))),
    contacts: investor.contacts.map((contact) => {
      const { emailVerifiedAt, isActioned } = people.find(({ id }) => id === contact.id)!;
      return { ...contact, emailVerifiedAt, isActioned };
    }),
  }));
  return whole.sort((a, b) => a.id.localeCompare(b.id));
}

/** Patches for a few investors, known by name or by a source's id, which often meet the same one. */
export const anyPatches = fc.array(
  fc
    .tuple(
      fc.constantFrom("Alder", "Birch", "-", "Total", "Source: Capital"),
      fc.constantFrom({}, {}, { source: "a:b;c", externalId: "12.0" }, { source: "crm", externalId: "N/A" }),
      anyPatch,
    )
    .map(([name, sourceId, patch]) => ({ name, ...sourceId, ...patch })),
  { minLength: 1, maxLength: 6 },
);
