import { isDeepStrictEqual } from "node:util";

import { type Database, isAnyOf, type Transaction } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { lockDataVersion } from "./data-version.ts";
import { type PatchResult, planInvestors } from "./plan-investors.ts";
import { type Change, storeChanges } from "./store-changes.ts";
import { dataVersion, investors, revisions } from "./tables.ts";

/** Who or which file the history names. */
export type Author = Pick<typeof revisions.$inferInsert, "userId" | "fileName" | "importId">;

/**
 * The only way that investors and contacts change: one transaction and one data version for the batch. An invalid
 * patch is reported in its place and the others are written; `planInvestors` tells beforehand.
 */
export function writeInvestors(
  db: Database,
  patches: readonly InvestorPatch[],
  author: Author = {},
): Promise<PatchResult[]> {
  return db.transaction((tx) => writeInvestorsInTransaction(tx, patches, author));
}

/** `writeInvestors` without the savepoint of a nested transaction. */
export async function writeInvestorsInTransaction(
  tx: Transaction,
  patches: readonly InvestorPatch[],
  author: Author,
): Promise<PatchResult[]> {
  // Writers take turns from here, so two cannot both find an investor missing and create it.
  const version = (await lockDataVersion(tx)) + 1;
  const now = new Date();
  const results = await planInvestors(tx, patches, now);
  const changes = netChanges(results);
  if (changes.length > 0) await storeRevision(tx, { ...author, version, madeAt: now }, changes);
  return results;
}

export async function storeRevision(
  tx: Transaction,
  revision: typeof revisions.$inferInsert,
  changes: Change[],
): Promise<void> {
  const { version, madeAt } = revision;
  for (const { after } of changes) after.version = version;
  await tx.update(dataVersion).set({ version });
  await tx.insert(revisions).values(revision);
  await storeChanges(tx, changes, madeAt);
  if (revision.removedIds) await tx.delete(investors).where(isAnyOf(investors.id, revision.removedIds));
}

/** One change for each investor, however many patches were for it. */
function netChanges(results: PatchResult[]): Change[] {
  const byId = new Map<string, Change>();
  for (const result of results) {
    if (result.outcome === "invalid" || result.outcome === "unchanged") continue;
    const { before, newIdentities } = byId.get(result.after.id) ?? { before: result.before, newIdentities: [] };
    byId.set(result.after.id, {
      before,
      after: result.after,
      newIdentities: [...newIdentities, ...result.newIdentities],
    });
  }
  return [...byId.values()].filter(({ before, after }) => !isDeepStrictEqual(before, after));
}
