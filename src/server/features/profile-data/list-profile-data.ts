import { inArray } from "drizzle-orm";

import { investors } from "#server/features/investors/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import { idsOnPage, inOrder } from "#server/platform/database/paging.ts";
import type { ProfileDataQuery } from "#shared/api/profile-data.ts";

import { meetsFilter } from "./meets-filter.ts";

export async function listProfileData(db: Database, query: ProfileDataQuery, now: Date) {
  const { id, name, lastUpdated, latestUpdate } = investors;
  const isMatch = meetsFilter(query, now);
  const total = await db.$count(investors, isMatch);
  const keys = [query.sort === "name" ? alphabetically(name) : latestUpdate, id];
  const matches = db.select({ id }).from(investors).where(isMatch).$dynamic();
  const rows = await db
    .select({ id, name, lastUpdated, latestUpdate })
    .from(investors)
    .where(inArray(id, idsOnPage(matches, keys, query, total)))
    .orderBy(...inOrder(keys, query.order));

  return {
    total,
    investors: rows.map((row) => ({
      id: row.id,
      firm_name: row.name,
      last_update_date: row.latestUpdate.toISOString(),
      isContactUpdate: row.latestUpdate > row.lastUpdated,
    })),
  };
}
