import { and, eq, sql } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { contacts, investors } from "#server/features/investors/tables.ts";
import { isReadableBy, readLists, type SeenList } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";

import { ENTRY_IDS, FOLDER } from "./entries.ts";
import { folderEntries } from "./tables.ts";

export const presentFolder = (folder: SeenList) => ({ ...folder, isJPFolder: folder.isProvider });

/** Counted in the search index, which is several times quicker than joining each entry to its investor. */
export async function summariseFolders(context: UserContext, index: SearchIndex): Promise<FavouriteFolder[]> {
  const { db, user } = context;
  const folders = await readLists(db, user, FOLDER);
  const contents = await db
    .select({ id: lists.id, investorIds: ENTRY_IDS })
    .from(lists)
    .where(and(eq(lists.kind, FOLDER), isReadableBy(user)));
  const visible = await index.visibleTo(context);
  const counts = new Map(contents.map(({ id, investorIds }) => [id, visible.among(investorIds).count()]));
  return folders.map((folder) => ({ ...presentFolder(folder), investorCount: counts.get(folder.id) ?? 0 }));
}

const CHOSEN_NAMES = sql`case when ${folderEntries.contactIds} = '{}' then '[]' else to_json(array(
  select ${contacts.name} from ${contacts}
  where ${contacts.investorId} = ${investors.id} and ${contacts.id} = any(${folderEntries.contactIds})
  order by ${contacts.position}))::text end`;

export async function readWholeFolders({ db, user }: UserContext, { isProvider }: { isProvider: boolean }) {
  const folders = await readLists(db, user, FOLDER, eq(lists.isProvider, isProvider));
  const ids = folders.map(({ id }) => id);
  const contents = await db
    .select({
      id: folderEntries.folderId,
      filed: sql<Record<"id" | "name" | "contacts", string>[]>`json_agg(
        json_build_object('id', ${investors.id}, 'name', ${investors.name}, 'contacts', ${CHOSEN_NAMES})
        order by ${investors.foldedName})`,
    })
    .from(folderEntries)
    .innerJoin(investors, eq(investors.id, folderEntries.investorId))
    .where(and(isAnyOf(folderEntries.folderId, ids), isVisible(visibilityOf(user.client))))
    .groupBy(folderEntries.folderId);
  const byFolder = new Map(contents.map(({ id, filed }) => [id, filed]));
  return folders.map((folder) => ({ ...presentFolder(folder), investors: byFolder.get(folder.id) ?? [] }));
}
