import { eq } from "drizzle-orm";

import { isStaff } from "#server/features/clients/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { ListKind } from "#shared/api/lists.ts";
import { forbidden } from "#shared/api/refusal.ts";

import { type Actor, announcing, recordChange } from "./announce.ts";
import { lockManagedList, requireList, type SeenList } from "./read-lists.ts";
import { lists } from "./tables.ts";

const UNTITLED = { "favourite folder": "Untitled folder", "saved search": "Untitled search" };

interface NewList {
  name: string;
  isPublic: boolean;
  isProvider?: boolean;
}

export function createList(actor: Actor, kind: ListKind, { name, isPublic, isProvider = false }: NewList) {
  const { user } = actor;
  return actor.db.transaction(async (tx): Promise<SeenList> => {
    if (isProvider && !isStaff(user)) throw forbidden("Only the provider's staff may make a shared folder.");
    const owner = { clientId: user.clientId, ownerId: user.id, personalTo: isPublic || isProvider ? null : user.id };
    const rows = await tx
      .insert(lists)
      .values({ kind, name: name || UNTITLED[kind], isPublic, isProvider, ...owner })
      .returning();
    if (isProvider) await recordChange({ ...actor, db: tx }, "Created", onlyRow(rows));
    return requireList(tx, user, kind, onlyRow(rows).id);
  });
}

export function updateList(actor: Actor, kind: ListKind, change: { id: string; name?: string; isPublic?: boolean }) {
  const { user } = actor;
  return actor.db.transaction(async (tx): Promise<SeenList> => {
    const list = await lockManagedList(tx, user, kind, change.id);
    const name = (change.name ?? list.name) || UNTITLED[kind];
    const isPublic = change.isPublic ?? list.isPublic;
    // Whoever makes personal the list of a colleague who has left takes it over.
    const owner = isPublic || list.isProvider ? { personalTo: null } : { personalTo: user.id, ownerId: user.id };
    await announcing({ ...actor, db: tx }, { ...list, name }, () =>
      tx
        .update(lists)
        .set({ name, isPublic, ...owner })
        .where(eq(lists.id, list.id)),
    );
    if (list.isProvider) await recordChange({ ...actor, db: tx }, "Updated", { kind, name });
    return requireList(tx, user, kind, list.id);
  });
}

export function deleteList(actor: Actor, kind: ListKind, id: string): Promise<void> {
  return actor.db.transaction(async (tx) => {
    const list = await lockManagedList(tx, actor.user, kind, id);
    await tx.delete(lists).where(eq(lists.id, id));
    if (list.isProvider) await recordChange({ ...actor, db: tx }, "Deleted", list);
  });
}
