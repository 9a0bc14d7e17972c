import { type SQL, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { filedIds } from "#server/features/favourite-folders/public.ts";
import { markedIds } from "#server/features/favourites/public.ts";
import { dataVersion } from "#server/features/investors/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import { notFound } from "#shared/api/refusal.ts";
import type { SearchQuery } from "#shared/api/search.ts";

import type { Rows } from "./index/rows.ts";
import { inAll, type Slots } from "./index/slots.ts";

/** How a user's stars, exclusions and favourite folders narrow one search. */
export interface PersonalScope {
  /** A match is in every one of these sets of ids. */
  within: string[][];
  without: string[];
}

const getExclusionsStatement = defineStatement("read_exclusions", (db) => {
  const owner = { id: sql.placeholder("userId"), clientId: sql.placeholder("clientId") };
  return db
    .select({ version: dataVersion.version, excluded: sql<string[]>`${markedIds(owner, "excluded")}` })
    .from(dataVersion);
});

async function readIds(db: Database, jsonArray: SQL): Promise<string[] | null> {
  const { rows } = await db.execute<{ ids: string[] | null }>(sql`select ${jsonArray} as ids`);
  return onlyRow(rows).ids;
}

/** Also returns the data version, so that most searches need only this one query. */
export async function readPersonalScope(db: Database, user: User, { view, favouriteFolderId }: SearchQuery) {
  const within: string[][] = [];
  if (view === "FAVORITES") within.push((await readIds(db, markedIds(user, "favourite"))) ?? []);
  if (favouriteFolderId) {
    const folderIds = await readIds(db, filedIds(user, favouriteFolderId));
    if (!folderIds) throw notFound("favourite folder");
    within.push(folderIds);
  }

  // The version has no row until the first investor is written.
  const [row] = await getExclusionsStatement(db).execute({ userId: user.id, clientId: user.clientId });
  const { version, excluded } = row ?? { version: 0, excluded: [] };
  const personal = view === "EXCLUDED" ? { within: [...within, excluded], without: [] } : { within, without: excluded };
  return { version, personal };
}

export function inPersonalScope(rows: Rows, visible: Slots, scope?: PersonalScope): Slots {
  if (!scope) return visible;
  const kept = scope.without.length > 0 ? visible.new_difference(rows.slotsOf(scope.without)) : visible;
  return inAll(kept, ...scope.within.map((ids) => rows.slotsOf(ids)));
}
