import { and, desc, eq, max, sum } from "drizzle-orm";

import { documents, documentVersions } from "#server/features/documents/tables.ts";
import { ofSeat, type Seat } from "#server/features/fund-access/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { DocumentRead } from "#shared/api/engagement.ts";

import { fundEvents, pageTimes } from "./tables.ts";

const MAX_DOCUMENTS = 20;

/** The document versions that one guest viewed, by reading time descending. */
export function listDocumentsRead(db: Database, key: Seat): Promise<DocumentRead[]> {
  const totalMs = sum(fundEvents.readingMs).mapWith(Number);
  return db
    .select({
      folderId: documents.folderId,
      name: documents.name,
      version: documentVersions.number,
      ms: totalMs,
      pagesSeen: db.$count(
        pageTimes,
        and(eq(pageTimes.versionId, documentVersions.id), eq(pageTimes.guestId, key.guestId)),
      ),
      pageCount: max(fundEvents.pageCount),
    })
    .from(fundEvents)
    .innerJoin(documentVersions, eq(documentVersions.id, fundEvents.versionId))
    .innerJoin(documents, eq(documents.id, documentVersions.documentId))
    .where(and(ofSeat(fundEvents, key), eq(fundEvents.kind, "viewed")))
    .groupBy(documents.id, documentVersions.id)
    .orderBy(desc(totalMs), documentVersions.id)
    .limit(MAX_DOCUMENTS);
}
