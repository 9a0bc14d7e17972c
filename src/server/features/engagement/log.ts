import { and, desc, eq, type SQL, sql } from "drizzle-orm";
import { pick } from "es-toolkit";

import { isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { readKeysetBatches } from "#server/platform/database/paging.ts";
import type { FundEvent, FundLogFilter } from "#shared/api/engagement.ts";

import { fundEvents } from "./tables.ts";

const EVENT_COLUMNS = pick(fundEvents, [
  "id",
  "serial",
  "kind",
  "userName",
  "subject",
  "detail",
  "readingMs",
  "createdAt",
]);

const matches = ({ fundId, guestId, kind }: FundLogFilter) =>
  and(
    eq(fundEvents.fundId, fundId),
    guestId ? eq(fundEvents.guestId, guestId) : undefined,
    kind && eq(fundEvents.kind, kind),
  );

const selectEvents = (db: Database, filter: FundLogFilter, condition?: SQL) =>
  db
    .select({ event: EVENT_COLUMNS, guest: guests, name: invitees.name, organisation: invitees.organisation })
    .from(fundEvents)
    .leftJoin(guests, eq(guests.id, fundEvents.guestId))
    .leftJoin(invitees, isInvitee(filter.managerId, fundEvents.guestId))
    .where(and(matches(filter), condition))
    .orderBy(desc(fundEvents.createdAt), desc(fundEvents.serial));

type EventRow = Awaited<ReturnType<typeof selectEvents>>[number];

function presentEvent({ event, guest, name, organisation }: EventRow): FundEvent {
  const { id, kind, userName, subject, detail, readingMs, createdAt } = event;
  // One that only asked for a listed fund is no invitee.
  const person = guest && { ...guest, name: name ?? guest.email, organisation: organisation ?? "" };
  return { id, kind, userName, subject, detail, readingMs, created: createdAt.toISOString(), guest: person };
}

export async function listEvents(db: Database, listing: FundLogFilter & { offset: number; limit: number }) {
  const rows = await selectEvents(db, listing).offset(listing.offset).limit(listing.limit);
  return { events: rows.map(presentEvent), total: await db.$count(fundEvents, matches(listing)) };
}

/** Yields every event that matches `filter`, newest first, in batches. */
export async function* readEventBatches(db: Database, filter: FundLogFilter): AsyncGenerator<FundEvent[]> {
  const { createdAt, serial } = fundEvents;
  const batches = readKeysetBatches<EventRow>((last, size) => {
    const isEarlier =
      last && sql`(${createdAt}, ${serial}) < (${last.event.createdAt.toISOString()}, ${last.event.serial})`;
    return selectEvents(db, filter, isEarlier).limit(size);
  });
  for await (const rows of batches) yield rows.map(presentEvent);
}
