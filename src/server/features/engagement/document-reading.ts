import { and, count, countDistinct, desc, eq, sql, sum } from "drizzle-orm";
import { range } from "es-toolkit";

import { requireVersion } from "#server/features/documents/public.ts";
import type { FolderInFund } from "#server/features/funds/public.ts";
import { INVITEE_FIELDS, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
import type { DocumentReading, DocumentReadingQuery } from "#shared/api/engagement.ts";

import { fundEvents, pageTimes } from "./tables.ts";

const isViewEvent = (versionId: string) => and(eq(fundEvents.versionId, versionId), eq(fundEvents.kind, "viewed"));

function selectReaders(db: Database, clientId: string, versionId: string, guestId?: string) {
  const totalMs = sum(fundEvents.readingMs).mapWith(Number);
  return db
    .select({
      ...INVITEE_FIELDS,
      readings: count(),
      ms: totalMs,
      pagesSeen: db.$count(pageTimes, and(eq(pageTimes.versionId, versionId), eq(pageTimes.guestId, guests.id))),
      lastReadAt: sql`max(${fundEvents.createdAt})`.mapWith(fundEvents.createdAt),
    })
    .from(fundEvents)
    .innerJoin(guests, eq(guests.id, fundEvents.guestId))
    .innerJoin(invitees, isInvitee(clientId, guests.id))
    .where(and(isViewEvent(versionId), guestId ? eq(guests.id, guestId) : undefined))
    .groupBy(guests.id, invitees.name, invitees.organisation)
    .orderBy(desc(totalMs), guests.id);
}

async function sumPageTimes(db: Database, versionId: string, pageCount: number, guestId?: string) {
  const totals = await db
    .select({ page: pageTimes.page, ms: sum(pageTimes.ms).mapWith(Number), readers: count() })
    .from(pageTimes)
    .where(and(eq(pageTimes.versionId, versionId), guestId ? eq(pageTimes.guestId, guestId) : undefined))
    .groupBy(pageTimes.page);
  const totalsByPage = new Map(totals.map((total) => [total.page, total]));
  return range(1, pageCount + 1).map((page) => totalsByPage.get(page) ?? { page, ms: 0, readers: 0 });
}

async function countReadersAndPages(db: Database, versionId: string) {
  return onlyRow(
    await db
      .select({
        readerCount: countDistinct(fundEvents.guestId),
        // Each guest's browser reports a page count, so the mode is used.
        pageCount: sql<number>`coalesce(mode() within group (order by ${fundEvents.pageCount}), 0)`,
      })
      .from(fundEvents)
      .where(isViewEvent(versionId)),
  );
}

/** Returns the time per page of one document version, and a range of its readers by reading time descending. */
export async function getDocumentReading(
  db: Database,
  { fund, folder }: FolderInFund,
  { documentName, version: versionNumber, guestId, offset, limit }: DocumentReadingQuery,
): Promise<DocumentReading> {
  const version = await requireVersion(db, folder, documentName, versionNumber);
  const { readerCount, pageCount } = await countReadersAndPages(db, version.id);
  const readers = await selectReaders(db, fund.clientId, version.id).offset(offset).limit(limit);
  const [selectedReader] = guestId ? await selectReaders(db, fund.clientId, version.id, guestId) : [];

  return {
    version: version.number,
    pages: await sumPageTimes(db, version.id, pageCount, guestId),
    readers: readers.map((reader) => ({ ...reader, lastReadAt: reader.lastReadAt.toISOString() })),
    readerCount,
    selectedReader,
  };
}
