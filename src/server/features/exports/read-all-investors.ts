import { and, isNull, ne, sql } from "drizzle-orm";
import { groupBy, sortBy } from "es-toolkit";

import { isSourceKey, keyAsText, partsOfKey, readInvestors } from "#server/features/investors/public.ts";
import { identities, investors } from "#server/features/investors/tables.ts";
import { type Database, isAnyOf, onlyRow } from "#server/platform/database/database.ts";

import type { ExportedInvestor } from "./investors-csv.ts";

/**
 * Up to 100 sets of namesakes. The embedded database blocks while it reads a page, but each query leaves garbage that
 * only a major collection frees, so smaller pages take more memory.
 */
const PAGE = /(?:\S+ ?){1,100}/g;

/** Pages of all investors by name and place. The order is fixed first, so that a rename meanwhile drops or repeats none. */
export async function* readAllInvestors(db: Database): AsyncGenerator<ExportedInvestor[]> {
  const { id, foldedName, foldedPlace, mergedInto } = investors;
  const { rows } = await db.execute<{ order: string | null }>(sql`
    select string_agg(ids, ' ' order by name collate "C", place collate "C") as order from (
      select ${foldedName} as name, ${foldedPlace} as place, string_agg(${id}::text, ',') as ids
      from ${investors} where ${mergedInto} is null group by 1, 2
    ) namesakes`);
  for (const [page] of (onlyRow(rows).order ?? "").matchAll(PAGE)) {
    yield await readPage(
      db,
      page
        .trim()
        .split(" ")
        .map((ids) => ids.split(",")),
    );
  }
}

async function readPage(db: Database, namesakes: string[][]): Promise<ExportedInvestor[]> {
  const keys = groupBy(await readIdentities(db, namesakes.flat()), ({ investorId }) => investorId);
  const byId = new Map<string, ExportedInvestor>();
  for (const investor of await readInvestors(db, namesakes.flat())) {
    const own = keys[investor.id]?.map(({ key }) => key).sort() ?? [];
    const main = own.find(isSourceKey);
    const [source = "", externalId = ""] = main ? partsOfKey(main) : [];
    const otherIdentities = own.filter((key) => key !== main).map(keyAsText);
    byId.set(investor.id, Object.assign(investor, { source, externalId, otherIdentities }));
  }
  // The one with no source comes first, or on import its name would lead to a namesake.
  return namesakes.flatMap((ids) =>
    sortBy(
      ids.flatMap((id) => byId.get(id) ?? []),
      ["source", "externalId"],
    ),
  );
}

/** Without a former name that another investor now has: it leads nowhere, and on import it would swallow that one. */
function readIdentities(db: Database, ids: string[]) {
  const { key, investorId } = identities;
  const hasThatName = sql`(${investors.foldedName}, ${investors.foldedPlace}) = (${key}::json->>1, ${key}::json->>2)`;
  // Not `not exists`: without current statistics, the planner would scan all investors for each page.
  const nameOwnerId = db
    .select({ id: investors.id })
    .from(investors)
    .where(and(hasThatName, ne(investors.id, investorId), isNull(investors.mergedInto)))
    .limit(1);
  return db
    .select()
    .from(identities)
    .where(and(isAnyOf(investorId, ids), isNull(nameOwnerId)));
}
