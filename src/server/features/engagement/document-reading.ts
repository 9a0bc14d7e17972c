import { and, count, desc, eq, sql, sum } from "drizzle-orm";

import { requireVersion } from "#server/features/documents/public.ts";
import type { FolderInFund } from "#server/features/funds/public.ts";
import { INVITEE_FIELDS, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";
import type { VersionPath } from "#shared/api/documents.ts";
import type { DocumentReading } from "#shared/api/engagement.ts";

import { fundEvents, pageTimes } from "./tables.ts";

/** Who read one version of a document, and how long each of its pages held them. */
export async function documentReading(
  db: Database,
  { fund, folder }: FolderInFund,
  { documentName, version: versionNumber, guestId }: VersionPath & { guestId?: string },
): Promise<DocumentReading> {
  const version = await requireVersion(db, folder, documentName, versionNumber);
  const isReading = and(eq(fundEvents.versionId, version.id), eq(fundEvents.kind, "viewed"));
  const matchesVersion = eq(pageTimes.versionId, version.id);
  const totalMs = sum(fundEvents.readingMs).mapWith(Number);

  const readers = await db
    .select({
      ...INVITEE_FIELDS,
      readings: count(),
      ms: totalMs,
      pagesSeen: db.$count(pageTimes, and(matchesVersion, eq(pageTimes.guestId, guests.id))),
      lastReadAt: sql`max(${fundEvents.createdAt})`.mapWith(fundEvents.createdAt),
    })
    .from(fundEvents)
    .innerJoin(guests, eq(guests.id, fundEvents.guestId))
    .innerJoin(invitees, isInvitee(fund.clientId, guests.id))
    .where(isReading)
    .groupBy(guests.id, invitees.name, invitees.organisation)
    .orderBy(desc(totalMs), guests.id);

  const pageTotals = await db
    .select({ page: pageTimes.page, ms: sum(pageTimes.ms).mapWith(Number), readers: count() })
    .from(pageTimes)
    .where(and(matchesVersion, guestId ? eq(pageTimes.guestId, guestId) : undefined))
    .groupBy(pageTimes.page);
  const byPage = new Map(pageTotals.map((entry) => [entry.page, entry]));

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
