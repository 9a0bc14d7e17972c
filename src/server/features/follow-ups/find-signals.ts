import { and, count, eq, gte, max, notExists, sql, type SQLWrapper } from "drizzle-orm";

import { documents, documentVersions } from "#server/features/documents/tables.ts";
import { fundEvents } from "#server/features/engagement/tables.ts";
import { guestRequests, isOpen } from "#server/features/guest-requests/tables.ts";
import { INVITEE_FIELDS, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import type { PipelineContext } from "#server/features/pipeline/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import type { Signal } from "#shared/api/follow-ups.ts";
import { before, DAY } from "#shared/rules/dates.ts";

import { acknowledgements } from "./tables.ts";

const READING_WINDOW_MS = 14 * DAY;

/** Shorter views, such as a page reload, do not count as readings. */
const MIN_READING_MS = 10_000;

const MIN_READING_COUNT = 2;

const FUND_ID = sql.placeholder("fundId");
const CLIENT_ID = sql.placeholder("clientId");

/** The enclosing query must join `guests`. */
const isUnacknowledged = (db: Database, signalTime: SQLWrapper) =>
  notExists(
    db
      .select({ id: acknowledgements.id })
      .from(acknowledgements)
      .where(
        and(
          eq(acknowledgements.fundId, FUND_ID),
          eq(acknowledgements.guestId, guests.id),
          gte(acknowledgements.upTo, signalTime),
        ),
      ),
  );

const getOpenRequestsStatement = defineStatement("find_open_requests", (db) => {
  const { kind, message, createdAt } = guestRequests;
  return db
    .select({ guest: INVITEE_FIELDS, requestKind: kind, message, at: createdAt })
    .from(guestRequests)
    .innerJoin(guests, eq(guests.id, guestRequests.guestId))
    .innerJoin(invitees, isInvitee(CLIENT_ID, guests.id))
    .where(and(eq(guestRequests.fundId, FUND_ID), isOpen, isUnacknowledged(db, createdAt)));
});

const getRepeatedReadingsStatement = defineStatement("find_repeated_readings", (db) =>
  db
    .select({
      guest: INVITEE_FIELDS,
      documentName: documents.name,
      readingCount: count(),
      at: max(fundEvents.createdAt),
    })
    .from(fundEvents)
    .innerJoin(documentVersions, eq(documentVersions.id, fundEvents.versionId))
    .innerJoin(documents, eq(documents.id, documentVersions.documentId))
    .innerJoin(guests, eq(guests.id, fundEvents.guestId))
    .innerJoin(invitees, isInvitee(CLIENT_ID, guests.id))
    .where(
      and(
        eq(fundEvents.fundId, FUND_ID),
        gte(fundEvents.createdAt, sql.placeholder("since")),
        eq(fundEvents.kind, "viewed"),
        gte(fundEvents.readingMs, MIN_READING_MS),
        isUnacknowledged(db, fundEvents.createdAt),
      ),
    )
    .groupBy(guests.id, invitees.clientId, invitees.guestId, documents.id)
    .having(gte(count(), MIN_READING_COUNT)),
);

async function findOpenRequests({ db, user }: PipelineContext, fundId: string): Promise<Signal[]> {
  const rows = await getOpenRequestsStatement(db).execute({ fundId, clientId: user.clientId });
  return rows.map((row) => ({ ...row, kind: "request", at: row.at.toISOString() }));
}

async function findRepeatedReadings({ db, user, now }: PipelineContext, fundId: string): Promise<Signal[]> {
  const since = before(now, READING_WINDOW_MS).toISOString();
  const rows = await getRepeatedReadingsStatement(db).execute({ fundId, clientId: user.clientId, since });
  return rows.map((row) => ({ ...row, kind: "repeatedReading", at: (row.at as Date).toISOString() }));
}

/** Returns the fund's unacknowledged signals, newest first. */
export async function findSignals(context: PipelineContext, fundId: string): Promise<Signal[]> {
  const signals = [...(await findOpenRequests(context, fundId)), ...(await findRepeatedReadings(context, fundId))];
  return signals.sort((a, b) => b.at.localeCompare(a.at));
}
