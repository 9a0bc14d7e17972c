import { sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { filedIds } from "#server/features/favourite-folders/public.ts";
import { markedIds } from "#server/features/favourites/public.ts";
import { dataVersion } from "#server/features/investors/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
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

type Stored = { version: number | null; excluded: string[]; favourites: string[] | null; filed: string[] | null };

/** Brings the data version along, so that a search asks the database only once. */
export async function readPersonalScope(db: Database, user: User, { view, favouriteFolderId }: SearchQuery) {
  const { rows } = await db.execute<Stored>(sql`select
    (select to_json(${dataVersion.version}) from ${dataVersion}) as version,
    ${markedIds(user, "excluded")} as excluded,
    ${view === "FAVORITES" ? markedIds(user, "favourite") : sql`null`} as favourites,
    ${favouriteFolderId ? filedIds(user, favouriteFolderId) : sql`null`} as filed`);
  const { version, excluded, favourites, filed } = onlyRow(rows);
  if (favouriteFolderId && !filed) throw notFound("favourite folder");

  const within = [favourites, filed].filter((ids) => ids !== null);
  const personal = view === "EXCLUDED" ? { within: [...within, excluded], without: [] } : { within, without: excluded };
  return { version: version ?? 0, personal };
}

export function inPersonalScope(rows: Rows, visible: Slots, scope?: PersonalScope): Slots {
  if (!scope) return visible;
  const kept = scope.without.length > 0 ? visible.new_difference(rows.slotsOf(scope.without)) : visible;
  return inAll(kept, ...scope.within.map((ids) => rows.slotsOf(ids)));
}
