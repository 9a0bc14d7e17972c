import { and, eq, type SQL, sql } from "drizzle-orm";
import { chunk } from "es-toolkit";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { isStaff, type User } from "#server/features/clients/public.ts";
import { readInvestors } from "#server/features/investors/public.ts";
import { isSharedWith, requireList } from "#server/features/lists/public.ts";
import { lists } from "#server/features/lists/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { visits } from "#server/features/usage/tables.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { CSV_HEADER, csvRowsOf, csvRowWithoutDetails } from "./csv-rows.ts";
import { FOLDER } from "./entries.ts";
import { folderEntries } from "./tables.ts";

const { folderId, investorId, contactIds } = folderEntries;

/** So that no client can carry off the database: it must have opened the investor, or have had it from the provider. */
function hasDetailsFor(user: User): SQL {
  if (isStaff(user)) return sql`true`;
  return sql`(${investorId} in (select ${visits.investorId} from ${visits} where ${eq(visits.clientId, user.clientId)})
    or ${investorId} in (
      select ${investorId} from ${folderEntries}, ${lists} where ${and(eq(folderId, lists.id), isSharedWith(user))}))`;
}

async function planExport(context: UserContext, index: SearchIndex, id: string) {
  const { db, user } = context;
  const folder = await requireList(db, user, FOLDER, id);
  const rows = await db
    .select({
      filed: sql<string[]>`coalesce(json_agg(${investorId}), '[]')`,
      withheld: sql<string[]>`coalesce(json_agg(${investorId}) filter (where not ${hasDetailsFor(user)}), '[]')`,
      chosenContacts: sql<Partial<Record<string, string[]>>>`coalesce(
        json_object_agg(${investorId}, ${contactIds}) filter (where ${contactIds} <> '{}'), '{}')`,
    })
    .from(folderEntries)
    .where(eq(folderId, id));
  const { filed, ...plan } = onlyRow(rows);
  return { ...plan, folder, exported: (await index.visibleTo(context)).among(filed) };
}

export async function previewExport(context: UserContext, index: SearchIndex, id: string) {
  const { exported, withheld } = await planExport(context, index, id);
  return { investors: exported.count(), withoutContactDetails: exported.among(withheld).count() };
}

export async function exportFolder(context: UserContext, index: SearchIndex, id: string): Promise<ReadableStream> {
  const { folder, exported, chosenContacts, ...plan } = await planExport(context, index, id);
  const ids = exported.largest(exported.count()).map((row) => row.id);
  const withheld = new Set(plan.withheld);

  async function* batches(): AsyncGenerator<CsvRow[]> {
    for (const batch of chunk(ids, 100)) {
      yield (await readInvestors(context.db, batch)).flatMap((investor) =>
        withheld.has(investor.id) ? [csvRowWithoutDetails(investor)] : csvRowsOf(investor, chosenContacts[investor.id]),
      );
    }
  }

  // Staff read the activity, and a folder's name is the client's own business.
  await recordActivity(context, "EXPORT", `Favourite folder of ${countOf(ids.length, "investor")}`);
  const name = `${folder.name}.csv`;
  return asDownload(context.reply, { name, type: CSV_TYPE }, writeCsv(CSV_HEADER, batches()));
}
