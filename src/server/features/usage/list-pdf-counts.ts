import { and, count, eq, sql } from "drizzle-orm";

import { clients, users } from "#server/features/clients/tables.ts";
import { alphabetically, contains, type Database, ordered } from "#server/platform/database/database.ts";
import { readCountedPage, TOTAL_COUNT } from "#server/platform/database/paging.ts";
import type { PdfCountQuery } from "#shared/api/usage.ts";

import { firstDayOf } from "./periods.ts";
import { pdfDownloads } from "./tables.ts";

/** A page of the clients that downloaded a PDF in the month that holds `moment`. */
export async function listPdfCounts(db: Database, query: PdfCountQuery, moment: Date) {
  const tally = db
    .select({
      clientId: pdfDownloads.clientId,
      downloaded: count().as("downloaded"),
      counted: sql`count(*) filter (where ${pdfDownloads.isCounted})`.mapWith(Number).as("counted"),
      lastUserId: sql`(array_agg(${pdfDownloads.userId} order by ${pdfDownloads.at} desc))[1]`.as("last_user_id"),
    })
    .from(pdfDownloads)
    .where(eq(pdfDownloads.firstDay, firstDayOf("monthly", moment)))
    .groupBy(pdfDownloads.clientId)
    .as("tally");
  const sortKey = {
    client: alphabetically(clients.name),
    count: tally.counted,
    share: sql`${tally.counted}::float / nullif(${clients.pdfLimit}, 0)`,
  }[query.sort];

  const { rows, total } = await readCountedPage(query, (offset, limit) =>
    db
      .select({
        id: clients.id,
        client: clients.name,
        name: users.name,
        email: users.email,
        pdfLimit: clients.pdfLimit,
        count: tally.counted,
        downloaded: tally.downloaded,
        total: TOTAL_COUNT,
      })
      .from(tally)
      .innerJoin(clients, eq(clients.id, tally.clientId))
      .leftJoin(users, and(eq(users.id, tally.lastUserId), eq(users.clientId, clients.id)))
      .where(and(eq(clients.isProvider, false), contains(clients.name, query.search)))
      .orderBy(ordered(sortKey, query.order), alphabetically(clients.name))
      .offset(offset)
      .limit(limit),
  );
  return { pdfDownloads: rows, total };
}
