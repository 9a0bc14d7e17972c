import { and, desc, eq, gt, isNotNull, isNull, not } from "drizzle-orm";
import { chunk } from "es-toolkit";

import { readInvestors, rewind, type StoredInvestor } from "#server/features/investors/public.ts";
import { investorChanges, investors, revisions } from "#server/features/investors/tables.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { groupBy } from "#shared/rules/collections.ts";

export interface SnapshotPair {
  previous: StoredInvestor;
  current: StoredInvestor;
}

const INVESTORS_PER_QUERY = 200;

async function readMergeVersions(db: Database, afterVersion: number): Promise<number[]> {
  const duplicates = await db
    .select({ version: investors.version })
    .from(investors)
    .where(and(isNotNull(investors.mergedInto), gt(investors.version, afterVersion)));
  return duplicates.map(({ version }) => version);
}

/**
 * Yields each investor as it is now and as it was at `previousVersion`. Merges and import undos are not reverted in
 * `previous`, so they cause no event.
 */
export async function* readSnapshots(
  db: Database,
  ids: string[],
  previousVersion: number,
): AsyncGenerator<SnapshotPair> {
  const { investorId, version, before, after } = investorChanges;
  const isNotMerge = not(isAnyOf(version, await readMergeVersions(db, previousVersion)));
  const isNotUndo = isNull(revisions.removedIds);

  for (const batch of chunk(ids, INVESTORS_PER_QUERY)) {
    // Read before the changes, so that a concurrent write cannot leave one of their changes unreverted.
    const currentInvestors = await readInvestors(db, batch);
    const changes = await db
      .select({ investorId, version, before, after })
      .from(investorChanges)
      .innerJoin(revisions, eq(revisions.version, version))
      .where(and(isAnyOf(investorId, batch), gt(version, previousVersion), isNotMerge, isNotUndo))
      .orderBy(desc(version));
    const changesByInvestor = groupBy(changes, (change) => change.investorId);
    for (const current of currentInvestors) {
      const appliedChanges = changesByInvestor.get(current.id)?.filter((change) => change.version <= current.version);
      const previous = (appliedChanges ?? []).reduce(rewind, current);
      // A contact that an undo has deleted is restored with its id only.
      yield { current, previous: { ...previous, contacts: previous.contacts.filter(({ name }) => name) } };
    }
  }
}
