import { and, eq, type SQL, sql } from "drizzle-orm";

import { type User, users } from "#server/features/clients/tables.ts";
import { alphabetically, type Database, isAnyOf, type Transaction } from "#server/platform/database/database.ts";
import type { List, ListKind } from "#shared/api/lists.ts";
import { forbidden, notFound } from "#shared/api/refusal.ts";

import { isManagedBy, isOpenTo, isReadableBy } from "./access.ts";
import { lists, listShares } from "./tables.ts";

/** A list as one user sees it. */
export interface SeenList extends List {
  kind: ListKind;
  ownerId: string | null;
  isProvider: boolean;
}

/** Those that the user may read, by name. */
export async function readLists(db: Database, user: User, kind: ListKind, which?: SQL): Promise<SeenList[]> {
  const rows = await db
    .select({
      list: lists,
      ownerName: users.name,
      isOpen: isOpenTo(user).mapWith(Boolean),
      canManage: isManagedBy(user).mapWith(Boolean),
      sharedTo: sql<string[]>`to_json(array(
        select ${listShares.userId} from ${listShares}
        where ${listShares.listId} = ${lists.id} and ${listShares.userId} is not null))`,
    })
    .from(lists)
    .leftJoin(users, eq(users.id, lists.ownerId))
    .where(and(eq(lists.kind, kind), isReadableBy(user), which))
    .orderBy(alphabetically(lists.name), lists.createdAt);

  return rows.map(({ list: { clientId, personalTo, ...list }, ownerName, isOpen, canManage, sharedTo }) => ({
    ...list,
    // The team of whoever shared a list is not the reader's team.
    isPublic: list.isPublic && (isOpen || list.isProvider),
    isOwner: isOpen && list.ownerId === user.id,
    ownerName,
    canManage,
    isReadOnly: !isOpen,
    selectedUsers: canManage ? sharedTo : [],
    createdAt: list.createdAt.toISOString(),
    updatedAt: list.updatedAt.toISOString(),
  }));
}

export async function requireList(db: Database, user: User, kind: ListKind, id: string): Promise<SeenList> {
  const [list] = await readLists(db, user, kind, eq(lists.id, id));
  if (!list) throw notFound(kind);
  return list;
}

/** Changes to a list take turns here. In a fixed order, so that two changes to several never wait for each other. */
export async function lockLists(tx: Transaction, user: User, ids: string[]): Promise<void> {
  await tx
    .select({ id: lists.id })
    .from(lists)
    .where(and(isAnyOf(lists.id, ids), isOpenTo(user)))
    .orderBy(lists.id)
    .for("update");
}

export async function lockManagedList(tx: Transaction, user: User, kind: ListKind, id: string): Promise<SeenList> {
  await lockLists(tx, user, [id]);
  const list = await requireList(tx, user, kind, id);
  if (!list.canManage) throw forbidden(`Only its owner may change this ${kind}.`);
  return list;
}
