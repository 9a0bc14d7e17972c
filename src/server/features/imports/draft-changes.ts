import { type InvestorFinder, planPatches, type StoredInvestor } from "#server/features/investors/public.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";

import { identifyingPatch, patchBuilder } from "./build-patch.ts";
import { combineRows } from "./combine-rows.ts";
import { headerOf } from "./map-columns.ts";
import type { ParsedRow } from "./parse-rows.ts";
import type { Table } from "./read-table.ts";

/** A patch for each investor that has a valid row. */
export async function draftChanges(
  findInvestors: InvestorFinder,
  groups: ParsedRow[][],
  { mapping, findings }: Table,
  { replace }: ImportOptions,
) {
  const buildPatch = patchBuilder(mapping, replace);
  const dependsOnStored = replace || groups.some((group) => group.some(hasNamelessContact));
  const stored = dependsOnStored ? await findStored(findInvestors, groups) : [];
  return groups.flatMap((group, index) => {
    for (const { number } of namelessStrangers(group, stored[index])) {
      findings.reject(number, headerOf(mapping, "contactName"), "A new contact needs a name.");
    }
    const record = combineRows(group, mapping, findings);
    return record ? { group, row: record.row, patch: buildPatch(record.investor, record.contacts, stored[index]) } : [];
  });
}

async function findStored(
  findInvestors: InvestorFinder,
  groups: ParsedRow[][],
): Promise<(StoredInvestor | undefined)[]> {
  const patches = groups.map(([first]) => identifyingPatch(first?.investor ?? {}));
  const results = await planPatches(findInvestors, patches);
  return results.map((result) => (result.outcome === "invalid" ? undefined : result.before));
}

const hasNamelessContact = ({ contact }: ParsedRow) => contact !== undefined && !contact.contactName;

/** Rows that have only an address for a contact who is new. The writer would refuse their whole investor for it. */
function namelessStrangers(group: ParsedRow[], stored: StoredInvestor | undefined): ParsedRow[] {
  const known = new Set([
    ...(stored?.contacts.map(({ email }) => email) ?? []),
    ...group.map(({ contact }) => contact?.contactName && contact.contactEmail),
  ]);
  return group.filter((row) => hasNamelessContact(row) && !known.has(row.contact?.contactEmail));
}
