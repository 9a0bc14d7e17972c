import { and, countDistinct, desc, eq, max } from "drizzle-orm";

import { documents, documentVersions } from "#server/features/documents/tables.ts";
import { ofSeat, type Seat } from "#server/features/fund-access/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { DocumentRead } from "#shared/api/engagement.ts";

import { fundEvents, pageTimes, totalMs } from "./tables.ts";

const MAX_DOCUMENTS = 20;

/** The document versions that one guest viewed, by reading time descending. */
export function listDocumentsRead(db: Database, key: Seat): Promise<DocumentRead[]> {
  return db
    .select({
      folderId: documents.folderId,
      name: documents.name,
      version: documentVersions.number,
      ms: totalMs,
      pagesSeen: countDistinct(pageTimes.page),
      pageCount: max(fundEvents.pageCount),
    })
    .from(fundEvents)
    .innerJoin(documentVersions, eq(documentVersions.id, fundEvents.versionId))
    .innerJoin(documents, eq(documents.id, documentVersions.documentId))
    .leftJoin(pageTimes, eq(pageTimes.eventId, fundEvents.id))
    .where(and(ofSeat(fundEvents, key), eq(fundEvents.kind, "viewed")))
    .groupBy(documents.id, documentVersions.id)
    .orderBy(desc(totalMs), documentVersions.id)
    .limit(MAX_DOCUMENTS);
}
