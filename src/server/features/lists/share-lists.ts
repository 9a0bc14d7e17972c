import { and, eq, isNotNull, isNull, not, type SQL, sql } from "drizzle-orm";

import { clients, users } from "#server/features/clients/tables.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { ListKind } from "#shared/api/lists.ts";
import { invalid, notFound } from "#shared/api/refusal.ts";

import { type Actor, announcing, recordChange } from "./announce.ts";
import { lockManagedList } from "./read-lists.ts";
import { listShares } from "./tables.ts";

const RECIPIENTS = {
  user: {
    shares: isNotNull(listShares.userId),
    rowsFor: (ids: string[]): SQL => sql`${users.clientId}, ${users.id} from ${users} where ${isAnyOf(users.id, ids)}`,
  },
  client: {
    shares: isNull(listShares.userId),
    rowsFor: (ids: string[]): SQL =>
      sql`${clients.id}, null from ${clients} where ${and(isAnyOf(clients.id, ids), not(clients.isProvider))}`,
  },
};

interface Sharing {
  id: string;
  to: keyof typeof RECIPIENTS;
  recipientIds: string[];
}

/** Replaces the users, or the clients, that a list is shared to. */
export function shareList(actor: Actor, kind: ListKind, { id, to, recipientIds }: Sharing): Promise<void> {
  const { shares, rowsFor } = RECIPIENTS[to];
  return actor.db.transaction(async (tx) => {
    const list = await lockManagedList(tx, actor.user, kind, id);
    if (to === "client" && !list.isProvider) throw invalid("Only a shared folder can be shared to whole clients.");

    await announcing({ ...actor, db: tx }, list, async () => {
      const earlier = await tx
        .delete(listShares)
        .where(and(eq(listShares.listId, id), shares))
        .returning();
      if (earlier.length + recipientIds.length === 0) throw invalid(`Tick at least one ${to}.`);
      const present = await tx
        .insert(listShares)
        .select(sql`select ${id}::uuid, ${rowsFor(recipientIds)}`)
        .returning();
      if (present.length < new Set(recipientIds).size) throw notFound(to);
    });
    await recordChange({ ...actor, db: tx }, "Changed the sharing of", list);
  });
}
