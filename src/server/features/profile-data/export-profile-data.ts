import { and, type SQL, sql } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { writeCsv } from "#server/platform/csv.ts";
import type { Database } from "#server/platform/database/database.ts";
import { readKeysetBatches } from "#server/platform/database/paging.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import type { ProfileDataFilter } from "#shared/api/profile-data.ts";
import { countryLabel } from "#shared/reference/countries.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { regionLabel } from "#shared/reference/regions.ts";
import { UPDATE_RANGES } from "#shared/reference/update-ranges.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { meetsFilter } from "./meets-filter.ts";

const HEADER = ["Investor Name", "Last Update Date", "Entity Type", "Country"];

async function* csvRows(db: Database, isMatch: SQL | undefined) {
  const { id, name, latestUpdate, type, country } = investors;
  const columns = { id, name, latestUpdate, type, country };
  const batches = readKeysetBatches<Pick<typeof investors.$inferSelect, keyof typeof columns>>((last, size) =>
    db
      .select(columns)
      .from(investors)
      .where(and(isMatch, last && sql`(${latestUpdate}, ${id}) > (${last.latestUpdate.toISOString()}, ${last.id})`))
      .orderBy(latestUpdate, id)
      .limit(size),
  );
  for await (const rows of batches) {
    yield rows.map((row) => [
      row.name,
      utcDay(row.latestUpdate),
      row.type && investorTypeLabel(row.type),
      countryLabel(row.country),
    ]);
  }
}

export async function exportProfileData(context: UserContext, chosen: ProfileDataFilter): Promise<ReadableStream> {
  const { db, reply, now } = context;
  const labels = [
    UPDATE_RANGES[chosen.filter].label,
    ...chosen.regions.map(regionLabel),
    ...chosen.entityTypes.map(investorTypeLabel),
  ];
  await recordActivity(context, "EXPORT", `Profile data: ${[...new Set(labels)].join(", ")}`);
  const file = { name: `profile-data-${utcDay(now)}.csv`, type: CSV_TYPE };
  return asDownload(reply, file, writeCsv(HEADER, csvRows(db, meetsFilter(chosen, now))));
}
