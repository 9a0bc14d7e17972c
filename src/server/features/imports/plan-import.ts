import { type PatchResult, planInvestors, type StoredInvestor } from "#server/features/investors/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { quoted } from "./cells/problem.ts";
import { draftChanges } from "./draft-changes.ts";
import type { Findings } from "./findings.ts";
import { headerOf } from "./map-columns.ts";
import type { ImportOptions } from "./options.ts";
import { pack, type PlannedChange } from "./packing.ts";
import type { Table } from "./read-table.ts";

/** The embedded database answers nobody else while it works on a batch. */
const BATCH_SIZE = 100;

export interface Plan {
  counts: Record<"created" | "updated" | "unchanged" | "located", number>;
  /** The changes to make, packed. A dry run keeps none. */
  batches: string[];
}

/** Asks the writer what it would do with each investor, and rejects the rows of those that it would refuse. */
export async function planImport(db: Database, table: Table, options: ImportOptions): Promise<Plan> {
  const { mapping, findings } = table;
  const counts = { created: 0, updated: 0, unchanged: 0, located: 0 };
  const batches: Promise<string>[] = [];

  for await (const groups of inBatches(table.groups)) {
    const drafts = await draftChanges(db, groups, table, options);
    const plan = counts.updated + counts.unchanged === 0 ? planAsNew : planInvestors;
    const results = await plan(
      db,
      drafts.map(({ patch }) => patch),
    );
    const changes: PlannedChange[] = [];
    for (const [index, { group, row, patch }] of drafts.entries()) {
      const result = results[index];
      if (result?.outcome === "invalid") {
        for (const { number } of group) findings.reject(number, headerOf(mapping, result.field), result.message);
      } else if (result) {
        counts[result.outcome]++;
        if (isLocated(result.after)) counts.located++;
        if (result.outcome !== "unchanged") changes.push({ row, patch });
        warnOfGaps(result.after, row, findings);
      }
    }
    if (changes.length > 0 && !options.dryRun) batches.push(pack(changes));
  }
  return { counts, batches: await Promise.all(batches) };
}

async function* inBatches<Item>(items: AsyncIterable<Item>): AsyncGenerator<Item[]> {
  const batch: Item[] = [];
  for await (const item of items) if (batch.push(item) === BATCH_SIZE) yield batch.splice(0);
  if (batch.length > 0) yield batch;
}

/**
 * Plans new investors without their contacts and class profiles. Those are most of the work, each of their cells has
 * passed its rule, and nothing is stored to compare them with. If one proves not to be new, all are planned in full.
 */
async function planAsNew(db: Database, patches: InvestorPatch[]): Promise<PatchResult[]> {
  const outlines = patches.map(({ contacts, assetClasses = {}, ...fields }) => ({
    ...fields,
    assetClasses: Object.fromEntries(Object.keys(assetClasses).map((key) => [key, {}])),
  }));
  const results = await planInvestors(db, outlines);
  const areAllNew = results.every((result) => result.outcome === "invalid" || !result.before);
  return areAllNew ? results : planInvestors(db, patches);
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
