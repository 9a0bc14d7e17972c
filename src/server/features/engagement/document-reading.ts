import { and, countDistinct, desc, eq, sql } from "drizzle-orm";

import { requireVersion } from "#server/features/documents/public.ts";
import type { FolderInFund } from "#server/features/funds/public.ts";
import { INVITEE_FIELDS, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
import type { VersionPath } from "#shared/api/documents.ts";
import type { DocumentReading } from "#shared/api/engagement.ts";

import { fundEvents, pageTimes, totalMs } from "./tables.ts";

/** Who read one version of a document, and how long each of its pages held them. */
export async function documentReading(
  db: Database,
  { fund, folder }: FolderInFund,
  { documentName, version: wanted, guestId }: VersionPath & { guestId?: string },
): Promise<DocumentReading> {
  const version = await requireVersion(db, folder, documentName, wanted);
  const isReading = and(eq(fundEvents.versionId, version.id), eq(fundEvents.kind, "viewed"));

  const readers = await db
    .select({
      ...INVITEE_FIELDS,
      readings: countDistinct(fundEvents.id),
      ms: totalMs,
      pagesSeen: countDistinct(pageTimes.page),
      lastReadAt: sql`max(${fundEvents.createdAt})`.mapWith(fundEvents.createdAt),
    })
    .from(fundEvents)
    .innerJoin(guests, eq(guests.id, fundEvents.guestId))
    .innerJoin(invitees, isInvitee(fund.clientId, guests.id))
    .leftJoin(pageTimes, eq(pageTimes.eventId, fundEvents.id))
    .where(isReading)
    .groupBy(guests.id, invitees.name, invitees.organisation)
    .orderBy(desc(totalMs), guests.id);

  const timed = await db
    .select({ page: pageTimes.page, ms: totalMs, readers: countDistinct(fundEvents.guestId) })
    .from(fundEvents)
    .innerJoin(pageTimes, eq(pageTimes.eventId, fundEvents.id))
    .where(and(isReading, guestId ? eq(fundEvents.guestId, guestId) : undefined))
    .groupBy(pageTimes.page);
  const byPage = new Map(timed.map((entry) => [entry.page, entry]));

  // Guests' browsers count the pages, so the commonest answer is believed.
  const { length } = onlyRow(
    await db
      .select({ length: sql<number>`coalesce(mode() within group (order by ${fundEvents.pageCount}), 0)` })
      .from(fundEvents)
      .where(isReading),
  );

  return {
    version: version.number,
    pages: Array.from({ length }, (_, index) => byPage.get(index + 1) ?? { page: index + 1, ms: 0, readers: 0 }),
    readers: readers.map((reader) => ({ ...reader, lastReadAt: reader.lastReadAt.toISOString() })),
  };
}
