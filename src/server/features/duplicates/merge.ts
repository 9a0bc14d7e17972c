import type { UserContext } from "#server/features/auth/public.ts";
import { absorbInvestor, requireUnchanged, uniteContacts } from "#server/features/investors/public.ts";
import type { MergeOrder } from "#shared/api/duplicates.ts";

import { alreadyOne, takenFields } from "./compare.ts";
import { CONTACT_FOLLOWERS, INVESTOR_FOLLOWERS } from "./followers.ts";

export function mergeDuplicate({ db, user }: Pick<UserContext, "db" | "user">, order: MergeOrder): Promise<void> {
  return db.transaction(async (tx) => {
    const [kept, duplicate] = [await requireUnchanged(tx, order.kept), await requireUnchanged(tx, order.duplicate)];
    if (kept.id === duplicate.id) throw alreadyOne();
    const patch = takenFields(kept, duplicate, order.take);

    for (const { follow } of INVESTOR_FOLLOWERS) await follow(tx, { from: duplicate.id, to: kept.id });
    for (const twin of uniteContacts(kept.contacts, duplicate.contacts).twins) {
      for (const { follow } of CONTACT_FOLLOWERS) await follow(tx, twin);
    }
    await absorbInvestor(tx, { kept, duplicate, patch }, { userId: user.id });
  });
}
