import type { UserContext } from "#server/features/auth/public.ts";
import { absorbInvestor, requireUnchanged, uniteContacts } from "#server/features/investors/public.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import type { MergeOrder } from "#shared/api/duplicates.ts";
import { after, MINUTE } from "#shared/rules/dates.ts";

import { alreadyOne, takenFields } from "./compare.ts";
import { FOLLOWERS, type Move, move } from "./followers.ts";

async function followMove(tx: Transaction, made: Move): Promise<void> {
  for (const { follow } of FOLLOWERS) await follow(tx, made);
}

/** A call that found the duplicate just before the merge may attach its note or star just after. */
export const followStragglers: Job<Move> = {
  name: "follow-merge",
  payload: move,
  run: ({ db }, made) => db.transaction((tx) => followMove(tx, made)),
};

export function mergeDuplicate({ db, jobSignals, user, now }: UserContext, order: MergeOrder): Promise<void> {
  return db.transaction(async (tx) => {
    const [kept, duplicate] = [await requireUnchanged(tx, order.kept), await requireUnchanged(tx, order.duplicate)];
    if (kept.id === duplicate.id) throw alreadyOne();
    const patch = takenFields(kept, duplicate, order.take);
    const made = { from: duplicate.id, to: kept.id, twins: uniteContacts(kept.contacts, duplicate.contacts).twins };

    await followMove(tx, made);
    await absorbInvestor(tx, { kept, duplicate, patch }, { userId: user.id });
    await addJob({ db: tx, jobSignals }, followStragglers, made, { dueAt: after(now, MINUTE) });
  });
}
