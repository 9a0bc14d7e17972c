import { and, desc, eq, type SQL, sql } from "drizzle-orm";

import { isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { FundEvent, FundLogFilter } from "#shared/api/engagement.ts";
import { FUND_EVENTS } from "#shared/reference/fund-events.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";

import { fundEvents } from "./tables.ts";

const CSV_BATCH = 500;
const CSV_HEADER = [
  "Time (UTC)",
  "Activity",
  "Subject",
  "Detail",
  "Investor",
  "Organisation",
  "Email",
  "By",
  "Seconds read",
];

const matches = ({ fundId, guestId, kind }: FundLogFilter) =>
  and(
    eq(fundEvents.fundId, fundId),
    guestId ? eq(fundEvents.guestId, guestId) : undefined,
    kind && eq(fundEvents.kind, kind),
  );

const selectEvents = (db: Database, filter: FundLogFilter, condition?: SQL) =>
  db
    .select({ event: fundEvents, guest: guests, name: invitees.name, organisation: invitees.organisation })
    .from(fundEvents)
    .leftJoin(guests, eq(guests.id, fundEvents.guestId))
    .leftJoin(invitees, isInvitee(filter.managerId, fundEvents.guestId))
    .where(and(matches(filter), condition))
    .orderBy(desc(fundEvents.createdAt), desc(fundEvents.serial));

function present({ event, guest, name, organisation }: Awaited<ReturnType<typeof selectEvents>>[number]): FundEvent {
  const { id, kind, userName, subject, detail, readingMs, createdAt } = event;
  // One that only asked for a listed fund is no invitee.
  const person = guest && { ...guest, name: name ?? guest.email, organisation: organisation ?? "" };
  return { id, kind, userName, subject, detail, readingMs, created: createdAt.toISOString(), guest: person };
}

export async function listEvents(db: Database, listing: FundLogFilter & { offset: number; limit: number }) {
  const rows = await selectEvents(db, listing).offset(listing.offset).limit(listing.limit);
  return { events: rows.map(present), total: await db.$count(fundEvents, matches(listing)) };
}

const toCsvRow = ({ created, kind, subject, detail, guest, userName, readingMs }: FundEvent): CsvRow => [
  formatTimestamp(created),
  FUND_EVENTS[kind],
  subject,
  detail,
  guest && guest.name,
  guest && guest.organisation,
  guest && guest.email,
  userName,
  kind === "viewed" ? Math.round(readingMs / 1000) : null,
];

async function* csvBatches(db: Database, filter: FundLogFilter): AsyncGenerator<CsvRow[]> {
  let isEarlier: SQL | undefined;
  for (;;) {
    const rows = await selectEvents(db, filter, isEarlier).limit(CSV_BATCH);
    const last = rows.at(-1)?.event;
    if (!last) return;
    yield rows.map(present).map(toCsvRow);
    isEarlier = sql`(${fundEvents.createdAt}, ${fundEvents.serial}) < (${last.createdAt.toISOString()}, ${last.serial})`;
  }
}

export const eventsAsCsv = (db: Database, filter: FundLogFilter) => writeCsv(CSV_HEADER, csvBatches(db, filter));
