import { setImmediate } from "node:timers/promises";

import { planInvestors, type StoredInvestor } from "#server/features/investors/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { identifyingPatch, patchBuilder } from "./build-patch.ts";
import { quoted } from "./cells/problem.ts";
import { combineRows } from "./combine-rows.ts";
import type { Findings } from "./findings.ts";
import { headerOf } from "./map-columns.ts";
import type { ImportOptions } from "./options.ts";
import type { ParsedRow } from "./parse-rows.ts";
import type { OnProgress } from "./progress.ts";
import type { Table } from "./read-table.ts";

/** The embedded database answers nobody else while it works on a batch. */
export const BATCH_SIZE = 100;

export interface PlannedChange {
  /** The investor's first row. */
  row: number;
  patch: InvestorPatch;
}

export interface Plan {
  counts: Record<"created" | "updated" | "unchanged" | "located", number>;
  changes: PlannedChange[];
}

/** Asks the writer what it would do with each investor, and rejects the rows of those that it would refuse. */
export async function planImport(
  db: Database,
  table: Table,
  options: ImportOptions,
  onProgress?: OnProgress,
): Promise<Plan> {
  const { groups, mapping, findings } = table;
  const plan: Plan = { counts: { created: 0, updated: 0, unchanged: 0, located: 0 }, changes: [] };

  for (let start = 0; start < groups.length; start += BATCH_SIZE) {
    onProgress?.({ stage: "checking", done: start, total: groups.length });
    const drafts = await draftChanges(db, { ...table, groups: groups.slice(start, start + BATCH_SIZE) }, options);
    const results = await planInvestors(
      db,
      drafts.map(({ patch }) => patch),
    );
    for (const [index, { group, row, patch }] of drafts.entries()) {
      const result = results[index];
      if (result?.outcome === "invalid") {
        for (const { number } of group) findings.reject(number, headerOf(mapping, result.field), result.message);
      } else if (result) {
        plan.counts[result.outcome]++;
        if (isLocated(result.after)) plan.counts.located++;
        if (result.outcome !== "unchanged") plan.changes.push({ row, patch });
        warnOfGaps(result.after, row, findings);
      }
    }
    await setImmediate();
  }
  return plan;
}

async function draftChanges(db: Database, { groups, mapping, findings }: Table, { replace }: ImportOptions) {
  const buildPatch = patchBuilder(mapping, replace);
  const dependsOnStored = replace || groups.some((group) => group.some(hasNamelessContact));
  const stored = dependsOnStored ? await findStored(db, groups) : [];
  return groups.flatMap((group, index) => {
    for (const { number } of namelessStrangers(group, stored[index])) {
      findings.reject(number, headerOf(mapping, "contactName"), "A new contact needs a name.");
    }
    const record = combineRows(group, mapping, findings);
    return record ? { group, row: record.row, patch: buildPatch(record.investor, record.contacts, stored[index]) } : [];
  });
}

async function findStored(db: Database, groups: ParsedRow[][]): Promise<(StoredInvestor | undefined)[]> {
  const results = await planInvestors(
    db,
    groups.map(([first]) => identifyingPatch(first?.investor ?? {})),
  );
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

const isLocated = ({ locationPrecision }: StoredInvestor) =>
  locationPrecision === "exact" || locationPrecision === "city";

function warnOfGaps(investor: StoredInvestor, row: number, findings: Findings): void {
  if (investor.city && !isLocated(investor)) {
    findings.warn(
      "Investors in a city that is not known, placed at their state or country",
      `row ${row} ${quoted(investor.city)}`,
    );
  }
  if (!investor.type) findings.warn("Investors with no type, which no client can see", `row ${row}`);
  if (Object.keys(investor.assetClasses).length === 0) {
    findings.warn("Investors with no asset class, which only clients entitled to all classes can see", `row ${row}`);
  }
}
