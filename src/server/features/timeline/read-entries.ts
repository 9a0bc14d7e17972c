import { and, desc, eq, inArray, type SQLWrapper } from "drizzle-orm";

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

/** The join condition for `funds`. Clients share guests and investors, so this condition isolates their timelines. */
const isFundInScope = ({ user, fundId }: TimelineScope, fundIdColumn: SQLWrapper) =>
  and(eq(funds.id, fundIdColumn), eq(funds.clientId, user.clientId), fundId ? eq(funds.id, fundId) : undefined);

const isLinkInScope = ({ user, investor }: TimelineScope) =>
  and(eq(guestLinks.clientId, user.clientId), eq(guestLinks.investorId, investor.id));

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
  const { id, kind, userName, stage, amount, nextStep, createdAt } = cardEvents;
  const rows = await scope.db
    .select({ id, kind, userName, stage, amount, nextStep, at: createdAt, fundName: funds.name })
    .from(cardEvents)
    .innerJoin(funds, isFundInScope(scope, cardEvents.fundId))
    .where(eq(cardEvents.investorId, scope.investor.id))
    .orderBy(desc(createdAt), desc(cardEvents.serial))
    .limit(limit);
  return rows.map((row) => ({ ...row, source: "pipeline", at: row.at.toISOString() }));
};

export const readDataRoomEntries: EntryReader = async (scope, limit) => {
  const { id, kind, userName, subject, detail, readingMs, createdAt } = fundEvents;
  const rows = await scope.db
    .select({
      id,
      kind,
      userName,
      subject,
      detail,
      readingMs,
      at: createdAt,
      fundName: funds.name,
      guestName: invitees.name,
    })
    .from(guestLinks)
    .innerJoin(invitees, isInvitee(guestLinks.clientId, guestLinks.guestId))
    .innerJoin(fundEvents, and(eq(fundEvents.guestId, guestLinks.guestId), inArray(kind, GUEST_EVENT_KINDS)))
    .innerJoin(funds, isFundInScope(scope, fundEvents.fundId))
    .where(isLinkInScope(scope))
    .orderBy(desc(createdAt), desc(fundEvents.serial))
    .limit(limit);
  return rows.map((row) => ({
    ...row,
    source: "dataRoom",
    kind: row.kind as GuestEventKind,
    at: row.at.toISOString(),
  }));
};

export const readFollowUpEntries: EntryReader = async (scope, limit) => {
  const { id, userName, createdAt } = acknowledgements;
  const rows = await scope.db
    .select({ id, userName, at: createdAt, fundName: funds.name, guestName: invitees.name })
    .from(guestLinks)
    .innerJoin(invitees, isInvitee(guestLinks.clientId, guestLinks.guestId))
    .innerJoin(acknowledgements, eq(acknowledgements.guestId, guestLinks.guestId))
    .innerJoin(funds, isFundInScope(scope, acknowledgements.fundId))
    .where(isLinkInScope(scope))
    .orderBy(desc(createdAt), id)
    .limit(limit);
  return rows.map((row) => ({ ...row, source: "followUp", at: row.at.toISOString() }));
};
