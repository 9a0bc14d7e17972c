import { and, desc, eq, inArray, sql, type SQLWrapper } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import { fundEvents } from "#server/features/engagement/tables.ts";
import { acknowledgements } from "#server/features/follow-ups/tables.ts";
import { funds } from "#server/features/funds/tables.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import { isInvitee } from "#server/features/guests/public.ts";
import { invitees } from "#server/features/guests/tables.ts";
import { readNotes } from "#server/features/notes/public.ts";
import { cardEvents } from "#server/features/pipeline/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import { GUEST_EVENT_KINDS, type GuestEventKind, type TimelineEntry } from "#shared/api/timeline.ts";
import { formatNoteAuthor } from "#shared/rules/note-author.ts";

export interface TimelineScope {
  db: Database;
  user: User;
  investor: { id: string; name: string };
  fundId?: string;
}

/** Returns the newest `limit` entries of one source, newest first. */
type EntryReader = (scope: TimelineScope, limit: number) => Promise<TimelineEntry[]>;

const CLIENT_ID = sql.placeholder("clientId");
const INVESTOR_ID = sql.placeholder("investorId");
/** Null for all of the client's funds. */
const FUND_ID = sql.placeholder("fundId");
const LIMIT = sql.placeholder("limit");

const toParameters = ({ user, investor, fundId }: TimelineScope, limit: number) => ({
  clientId: user.clientId,
  investorId: investor.id,
  fundId: fundId ?? null,
  limit,
});

/** The join condition for `funds`. Clients share guests and investors, so this condition isolates their timelines. */
const isFundInScope = (fundIdColumn: SQLWrapper) =>
  and(eq(funds.id, fundIdColumn), eq(funds.clientId, CLIENT_ID), eq(funds.id, sql`coalesce(${FUND_ID}, ${funds.id})`));

const isLinkInScope = and(eq(guestLinks.clientId, CLIENT_ID), eq(guestLinks.investorId, INVESTOR_ID));

const getCardEventsStatement = defineStatement("read_timeline_card_events", (db) => {
  const { id, kind, userName, stage, amount, nextStep, createdAt } = cardEvents;
  return db
    .select({ id, kind, userName, stage, amount, nextStep, at: createdAt, fundName: funds.name })
    .from(cardEvents)
    .innerJoin(funds, isFundInScope(cardEvents.fundId))
    .where(eq(cardEvents.investorId, INVESTOR_ID))
    .orderBy(desc(createdAt), desc(cardEvents.serial))
    .limit(LIMIT);
});

const getFundEventsStatement = defineStatement("read_timeline_fund_events", (db) => {
  const { id, kind, userName, subject, detail, readingMs, createdAt: at } = fundEvents;
  return db
    .select({ id, kind, userName, subject, detail, readingMs, at, fundName: funds.name, guestName: invitees.name })
    .from(guestLinks)
    .innerJoin(invitees, isInvitee(guestLinks.clientId, guestLinks.guestId))
    .innerJoin(fundEvents, and(eq(fundEvents.guestId, guestLinks.guestId), inArray(kind, GUEST_EVENT_KINDS)))
    .innerJoin(funds, isFundInScope(fundEvents.fundId))
    .where(isLinkInScope)
    .orderBy(desc(at), desc(fundEvents.serial))
    .limit(LIMIT);
});

const getAcknowledgementsStatement = defineStatement("read_timeline_acknowledgements", (db) => {
  const { id, userName, createdAt } = acknowledgements;
  return db
    .select({ id, userName, at: createdAt, fundName: funds.name, guestName: invitees.name })
    .from(guestLinks)
    .innerJoin(invitees, isInvitee(guestLinks.clientId, guestLinks.guestId))
    .innerJoin(acknowledgements, eq(acknowledgements.guestId, guestLinks.guestId))
    .innerJoin(funds, isFundInScope(acknowledgements.fundId))
    .where(isLinkInScope)
    .orderBy(desc(createdAt), id)
    .limit(LIMIT);
});

export const readNoteEntries: EntryReader = async ({ db, user, investor }, limit) => {
  const { notes } = await readNotes(db, user, investor, { offset: 0, limit });
  return notes.map(({ id, timestamp, content, user: author }) => ({
    source: "note",
    id,
    at: timestamp,
    userName: formatNoteAuthor(author),
    content,
  }));
};

export const readPipelineEntries: EntryReader = async (scope, limit) => {
  const rows = await getCardEventsStatement(scope.db).execute(toParameters(scope, limit));
  return rows.map((row) => ({ ...row, source: "pipeline", at: row.at.toISOString() }));
};

export const readDataRoomEntries: EntryReader = async (scope, limit) => {
  const rows = await getFundEventsStatement(scope.db).execute(toParameters(scope, limit));
  return rows.map((row) => ({
    ...row,
    source: "dataRoom",
    kind: row.kind as GuestEventKind,
    at: row.at.toISOString(),
  }));
};

export const readFollowUpEntries: EntryReader = async (scope, limit) => {
  const rows = await getAcknowledgementsStatement(scope.db).execute(toParameters(scope, limit));
  return rows.map((row) => ({ ...row, source: "followUp", at: row.at.toISOString() }));
};
