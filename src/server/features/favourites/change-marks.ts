import { and, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { lookUpInvestors, onlyOneMeant } from "#server/features/investors/public.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { invalid } from "#shared/api/refusal.ts";

import { isMarkOf, readMarked } from "./read-marks.ts";
import { type MarkKind, marks } from "./tables.ts";

/** Ids or names. `whole` replaces the marks that the user can see. */
type Change = Partial<Record<"whole" | "add" | "remove", string[]>>;

async function requireIds(db: Database, user: User, idsOrNames: string[] = []): Promise<string[]> {
  const candidates = await lookUpInvestors(db, user, idsOrNames);
  return [...candidates].map(([text, found]) => onlyOneMeant(text, found).id).sort();
}

/** Gives the names of all that are marked afterwards. */
export async function changeMarks(db: Database, user: User, kind: MarkKind, { whole, add, remove }: Change) {
  if (!whole && !add && !remove) throw invalid("Send the investors to add or to remove, or the whole list.");
  const added = await requireIds(db, user, [...(whole ?? []), ...(add ?? [])]);
  const removed = await requireIds(db, user, remove);

  await db.transaction(async (tx) => {
    const unmark = (ids: string[]) => tx.delete(marks).where(and(isMarkOf(user, kind), isAnyOf(marks.investorId, ids)));
    if (whole) await unmark(await readMarked(tx, user, kind, "id"));
    await tx
      .insert(marks)
      .select(sql`select ${user.id}::uuid, ${user.clientId}::uuid, ${kind}, unnest(${sql.param(added)}::uuid[])`)
      .onConflictDoNothing();
    if (remove) await unmark(removed);
  });
  return readMarked(db, user, kind, "name");
}
