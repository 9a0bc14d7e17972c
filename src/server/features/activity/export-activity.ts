import { and, type SQL, sql } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { writeCsv } from "#server/platform/csv.ts";
import type { Database } from "#server/platform/database/database.ts";
import { readKeysetBatches } from "#server/platform/database/paging.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import type { ActivityFilter } from "#shared/api/activity.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";

import { isOnDays } from "./digest-activity.ts";
import { recordActivity } from "./record-activity.ts";
import { buildDetailCondition, daysOf } from "./select-activity.ts";
import { activity } from "./tables.ts";

const HEADER = ["Type", "Date (UTC)", "User", "Group", "Detail"];

async function* csvRows(db: Database, isMatch: SQL | undefined) {
  const batches = readKeysetBatches<typeof activity.$inferSelect>((last, size) =>
    db
      .select()
      .from(activity)
      // PostgreSQL would start each batch at the range's first day, were the row comparison the only other bound.
      .where(
        and(
          isMatch,
          last &&
            sql`${activity.at} >= ${last.at.toISOString()} and (${activity.at}, ${activity.id}) > (${last.at.toISOString()}, ${last.id})`,
        ),
      )
      .orderBy(activity.at, activity.id)
      .limit(size),
  );
  for await (const entries of batches) {
    yield entries.map(({ type, at, userName, clientName, detail }) => [
      type,
      formatTimestamp(at),
      userName,
      clientName,
      detail,
    ]);
  }
}

export async function exportActivity(context: UserContext, filter: ActivityFilter): Promise<ReadableStream> {
  const { db, reply, now } = context;
  const [first, last] = daysOf(filter, now);
  const text = filter.extraField;
  await recordActivity(context, "EXPORT", `Analytics: ${first} to ${last}${text && ", filtered"}`);
  const isMatch = and(isOnDays(first, last), text ? await buildDetailCondition(db, text) : undefined);
  const file = { name: `analytics-${first}-to-${last}.csv`, type: CSV_TYPE };
  return asDownload(reply, file, writeCsv(HEADER, csvRows(db, isMatch)));
}
