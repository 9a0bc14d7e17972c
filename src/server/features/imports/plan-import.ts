import {
  type InvestorFinder,
  type PatchResult,
  planPatches,
  type StoredInvestor,
} from "#server/features/investors/public.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { isLocated } from "#shared/rules/distance.ts";

import { quoted } from "./cells/problem.ts";
import { draftChanges } from "./draft-changes.ts";
import type { Findings } from "./findings.ts";
import { headerOf } from "./map-columns.ts";
import type { PlannedChange } from "./packing.ts";
import type { Table } from "./read-table.ts";

export type Planned = PlannedChange & Exclude<PatchResult, { outcome: "invalid" }>;

/** Investors per call of `findInvestors`. The embedded database blocks while it reads those that are stored. */
const LOOKUP_BATCH_SIZE = 100;

/** Investors per chunk of the plan. The caller stores each chunk in one transaction. */
const PLAN_CHUNK_SIZE = 200;

/**
 * Asks the writer what it would do with each investor, and yields the plan in chunks. It counts the outcomes among the
 * findings, and rejects the rows of those that the writer would refuse.
 */
export const planImport = (
  findInvestors: InvestorFinder,
  table: Table,
  options: ImportOptions,
): AsyncGenerator<Planned[]> => chunkAsync(planChanges(findInvestors, table, options), PLAN_CHUNK_SIZE);

async function* planChanges(
  findInvestors: InvestorFinder,
  table: Table,
  options: ImportOptions,
): AsyncGenerator<Planned> {
  const { mapping, findings } = table;
  const { counts } = findings;

  for await (const groups of chunkAsync(table.groups, LOOKUP_BATCH_SIZE)) {
    const drafts = await draftChanges(findInvestors, groups, table, options);
    const patches = drafts.map(({ patch }) => patch);
    const planBatch = counts.updated + counts.unchanged === 0 ? planAsNew : planPatches;
    const results = await planBatch(findInvestors, patches);
    for (const [index, { group, row, patch }] of drafts.entries()) {
      const result = results[index];
      if (result?.outcome === "invalid") {
        for (const { number } of group) findings.reject(number, headerOf(mapping, result.field), result.message);
      } else if (result) {
        counts[result.outcome]++;
        if (isLocated(result.after)) counts.located++;
        warnOfGaps(result.after, row, findings);
        yield { row, patch, ...result };
      }
    }
  }
}

async function* chunkAsync<Item>(items: AsyncIterable<Item>, size: number): AsyncGenerator<Item[]> {
  const batch: Item[] = [];
  for await (const item of items) if (batch.push(item) === size) yield batch.splice(0);
  if (batch.length > 0) yield batch;
}

/**
 * Plans new investors without contacts, prose and class profiles. Those are most of the work, each of their cells has
 * passed its rule, and nothing is stored to compare them with. If one proves not to be new, all are planned in full.
 */
async function planAsNew(findInvestors: InvestorFinder, patches: InvestorPatch[]): Promise<PatchResult[]> {
  const outlines = patches.map(({ contacts, summary, background, portfolio, assetClasses = {}, ...fields }) => ({
    assetClasses: Object.fromEntries(Object.keys(assetClasses).map((key) => [key, {}])),
    ...fields,
  }));
  const results = await planPatches(findInvestors, outlines);
  const areAllNew = results.every((result) => result.outcome === "invalid" || !result.before);
  return areAllNew ? results : planPatches(findInvestors, patches);
}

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
