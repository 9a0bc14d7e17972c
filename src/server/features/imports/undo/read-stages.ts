import { and, desc, eq, gt, gte } from "drizzle-orm";

import { readInvestors, rewind, type StoredInvestor } from "#server/features/investors/public.ts";
import { investorChanges, investors } from "#server/features/investors/tables.ts";
import { isAnyOf, type Transaction } from "#server/platform/database/database.ts";

export interface Touched {
  /** Nothing if the revision created it. */
  former: StoredInvestor | undefined;
  imported: StoredInvestor;
  present: StoredInvestor;
  isMergedSince: boolean;
}

/** The ids of the investors that revision `version` created or changed. */
export async function readRevisionInvestorIds(tx: Transaction, version: number): Promise<string[]> {
  const created = tx.select({ id: investors.id }).from(investors).where(eq(investors.firstVersion, version));
  const changed = tx
    .select({ id: investorChanges.investorId })
    .from(investorChanges)
    .where(eq(investorChanges.version, version));
  return (await created.union(changed)).map(({ id }) => id);
}

/** Each of `investorIds`, with what it was before and right after revision `version`, read from its history. */
export async function readStages(tx: Transaction, version: number, investorIds: string[]): Promise<Touched[]> {
  // Locked, so that nobody attaches anything between the look at what is used and the deletion.
  const touched = await tx
    .select({ id: investors.id })
    .from(investors)
    .where(isAnyOf(investors.id, investorIds))
    .orderBy(investors.foldedName)
    .for("update");
  const ids = touched.map(({ id }) => id);

  const history = await tx
    .select()
    .from(investorChanges)
    .where(and(isAnyOf(investorChanges.investorId, ids), gte(investorChanges.version, version)))
    .orderBy(desc(investorChanges.version));
  const merges = await tx
    .select({ keptId: investors.mergedInto })
    .from(investors)
    .where(and(isAnyOf(investors.mergedInto, ids), gt(investors.version, version)));

  return (await readInvestors(tx, ids)).map((present) => {
    const changes = history.filter(({ investorId }) => investorId === present.id);
    const own = changes.find((change) => change.version === version);
    const earliest = changes.reduce(rewind, present);
    return {
      former: own && earliest,
      imported: own ? rewind(earliest, { before: own.after, after: own.before }) : earliest,
      present,
      isMergedSince: present.mergedInto !== null || merges.some(({ keptId }) => keptId === present.id),
    };
  });
}
