import { desc, eq, isNotNull } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import { requireRecord, rewind, type StoredInvestor } from "#server/features/investors/public.ts";
import { investorChanges, investors, revisions } from "#server/features/investors/tables.ts";
import { type Database, onlyRow, type Transaction } from "#server/platform/database/database.ts";
import type { HistoryEntry } from "#shared/api/editor.ts";
import { differencesBetween } from "#shared/rules/differences.ts";

interface HistoryQuery {
  id: string;
  offset: number;
  limit: number;
}

const AUTHOR = { version: revisions.version, at: revisions.madeAt, userName: users.name, fileName: revisions.fileName };

/** Walks back from the present record, one change at a time. One snapshot keeps the record and its changes in step. */
export function readHistory(db: Database, { id, offset, limit }: HistoryQuery) {
  return db.transaction(
    async (tx) => {
      const investor = await requireRecord(tx, id);
      const entries = [...(await latestChanges(tx, investor, offset + limit)), await creation(tx, investor)];
      const changeCount = await tx.$count(investorChanges, eq(investorChanges.investorId, investor.id));
      return { entries: entries.slice(offset, offset + limit), total: changeCount + 1 };
    },
    { isolationLevel: "repeatable read" },
  );
}

async function latestChanges(tx: Transaction, investor: StoredInvestor, count: number): Promise<HistoryEntry[]> {
  const rows = await tx
    .select({
      ...AUTHOR,
      before: investorChanges.before,
      after: investorChanges.after,
      isUndo: isNotNull(revisions.removedIds),
    })
    .from(investorChanges)
    .innerJoin(revisions, eq(revisions.version, investorChanges.version))
    .leftJoin(users, eq(users.id, revisions.userId))
    .where(eq(investorChanges.investorId, investor.id))
    .orderBy(desc(investorChanges.version))
    .limit(count);
  // Nothing changes a duplicate after its merge, so its version is the merge's.
  const duplicates = await tx
    .select({ name: investors.name, version: investors.version })
    .from(investors)
    .where(eq(investors.mergedInto, investor.id));

  let latter = investor;
  return rows.map(({ before, after, isUndo, at, ...author }) => {
    const former = rewind(latter, { before, after });
    const differences = differencesBetween(former, latter);
    const mergedName = duplicates.find(({ version }) => version === author.version)?.name ?? null;
    const action = mergedName ? "merged" : actionOf(former, latter, differences.length > 0);
    latter = former;
    return { ...author, at: at.toISOString(), action: isUndo ? "undone" : action, mergedName, differences };
  });
}

function actionOf(former: StoredInvestor, latter: StoredInvestor, differs: boolean): HistoryEntry["action"] {
  if (former.isArchived !== latter.isArchived) return latter.isArchived ? "archived" : "restored";
  return differs ? "changed" : "checked";
}

async function creation(tx: Transaction, { id }: StoredInvestor): Promise<HistoryEntry> {
  const { at, ...author } = onlyRow(
    await tx
      .select(AUTHOR)
      .from(investors)
      .innerJoin(revisions, eq(revisions.version, investors.firstVersion))
      .leftJoin(users, eq(users.id, revisions.userId))
      .where(eq(investors.id, id)),
  );
  return { ...author, at: at.toISOString(), action: "created", mergedName: null, differences: [] };
}
