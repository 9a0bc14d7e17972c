import { and, eq, gt, inArray, lt, lte, sql } from "drizzle-orm";

import { clients, type User, users } from "#server/features/clients/tables.ts";
import { folderEntries } from "#server/features/favourite-folders/tables.ts";
import { isReadableBy } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import { savedSearches } from "#server/features/saved-searches/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { strictSearchQuery } from "#shared/api/saved-searches.ts";
import type { SearchQuery } from "#shared/api/search.ts";

import { mayReceiveAlerts } from "../follows.ts";
import { follows } from "../tables.ts";

export type StoredFollow = typeof follows.$inferSelect;

/** A follow with a valid query, whose user may read the list and receive alerts. */
export interface ActiveFollow extends StoredFollow {
  user: User;
  listName: string;
  query: SearchQuery;
  /** The investors that other users have added to the query's favourite folder since `checkedAt`. */
  addedIds: string[];
}

/** The id of the followed favourite folder, or of the one that a followed search is restricted to. */
const FOLDER_ID = sql`coalesce((${savedSearches.query} ->> 'favouriteFolderId')::uuid, ${follows.listId})`;

/** An entry's `addedAt` precedes its commit. Waiting for the folders' locks makes every earlier `addedAt` visible. */
async function waitForFolderWrites(db: Database): Promise<void> {
  const folderIds = db
    .select({ id: FOLDER_ID })
    .from(follows)
    .leftJoin(savedSearches, eq(savedSearches.listId, follows.listId));
  await db.select({ id: lists.id }).from(lists).where(inArray(lists.id, folderIds)).orderBy(lists.id).for("key share");
}

function selectFollows(db: Database, now: Date) {
  const { folderId, investorId, addedAt, addedBy } = folderEntries;
  const isNewEntry = and(
    eq(folderId, FOLDER_ID),
    gt(addedAt, follows.checkedAt),
    lte(addedAt, now),
    sql`${addedBy} is distinct from ${follows.userId}`,
  );
  return db
    .select({
      follow: follows,
      account: users,
      client: clients,
      listName: lists.name,
      savedQuery: savedSearches.query,
      isReadable: sql<boolean>`${and(eq(users.clientId, follows.clientId), isReadableBy(users))}`,
      addedIds: sql<string[]>`to_json(array(select ${investorId} from ${folderEntries} where ${isNewEntry}))`,
    })
    .from(follows)
    .innerJoin(users, eq(users.id, follows.userId))
    .innerJoin(clients, eq(clients.id, users.clientId))
    .innerJoin(lists, eq(lists.id, follows.listId))
    .leftJoin(savedSearches, eq(savedSearches.listId, follows.listId))
    .where(lt(follows.checkedAt, now));
}

/** Reads every follow that was last checked before `now`. */
export async function readFollows(db: Database, now: Date) {
  await waitForFolderWrites(db);
  const active: ActiveFollow[] = [];
  const inactive: StoredFollow[] = [];
  for (const { follow, account, client, listName, savedQuery, isReadable, addedIds } of await selectFollows(db, now)) {
    const user = { ...account, client };
    // Parsing fails for a saved query whose filter key has been removed from the taxonomy.
    const query = strictSearchQuery.safeParse(savedQuery ?? { favouriteFolderId: follow.listId }).data;
    if (query && isReadable && mayReceiveAlerts(user)) active.push({ ...follow, user, listName, query, addedIds });
    else inactive.push(follow);
  }
  return { active, inactive };
}
