import { and, count, desc, eq, type SQL, sql, sum } from "drizzle-orm";
import { pick } from "es-toolkit";

import { hasAccess, ofSeat } from "#server/features/fund-access/public.ts";
import { folderGrants, fundGuests, termsAcceptances } from "#server/features/fund-access/tables.ts";
import type { Fund } from "#server/features/funds/tables.ts";
import { presentRequest } from "#server/features/guest-requests/public.ts";
import { guestRequests } from "#server/features/guest-requests/tables.ts";
import { INVITEE_FIELDS, inviteeMatches, inviteLink, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { alphabetically, type Database, isAnyOf, ordered } from "#server/platform/database/database.ts";
import { rowsAsJson } from "#server/platform/database/json-rows.ts";
import { readCountedPage, TOTAL_COUNT } from "#server/platform/database/paging.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import type { GuestProgress, ProgressListing } from "#shared/api/engagement.ts";
import { notFound } from "#shared/api/refusal.ts";

import { listDocumentsRead } from "./documents-read.ts";
import { fundEvents } from "./tables.ts";

const LATEST_DOWNLOADS = 10;

const SORT_KEYS = {
  organisation: alphabetically(invitees.organisation),
  name: alphabetically(invitees.name),
  invited: fundGuests.invitedAt,
  latestActivity: fundGuests.lastActiveAt,
};

const selectGuests = ({ db, now }: RequestContext, fund: Fund, condition: SQL | undefined) =>
  db
    .select({
      ...INVITEE_FIELDS,
      invitedAt: fundGuests.invitedAt,
      lastActiveAt: fundGuests.lastActiveAt,
      endsOn: fundGuests.endsOn,
      revokedAt: fundGuests.revokedAt,
      isActive: hasAccess(now),
      total: TOTAL_COUNT,
    })
    .from(fundGuests)
    .innerJoin(guests, eq(guests.id, fundGuests.guestId))
    .innerJoin(invitees, isInvitee(fund.clientId, fundGuests.guestId))
    .where(and(eq(fundGuests.fundId, fund.id), condition));

type GuestRow = Omit<Awaited<ReturnType<typeof selectGuests>>[number], "total">;

/** Each guest's grants and use of the fund, summed in the database. */
function selectUse(db: Database, fund: Fund, guestIds: string[]) {
  const isOwn = (kind: "viewed" | "downloaded") =>
    and(eq(fundEvents.guestId, fundGuests.guestId), eq(fundEvents.fundId, fund.id), eq(fundEvents.kind, kind));
  const read = db
    .select({ times: count().as("times"), ms: sum(fundEvents.readingMs).as("ms") })
    .from(fundEvents)
    .where(isOwn("viewed"))
    .as("read");
  const grants = db
    .select({ id: folderGrants.folderId })
    .from(folderGrants)
    .where(and(eq(folderGrants.fundId, fund.id), eq(folderGrants.guestId, fundGuests.guestId)));
  const latestDownloads = rowsAsJson(
    { name: fundEvents.subject, created: fundEvents.createdAt },
    sql`from ${fundEvents} where ${isOwn("downloaded")} order by ${fundEvents.createdAt} desc limit ${LATEST_DOWNLOADS}`,
  );
  return db
    .select({
      guestId: fundGuests.guestId,
      folders: sql<string[]>`to_json(array${grants})`,
      readings: sql`${read.times}`.mapWith(Number),
      readingMs: sql`coalesce(${read.ms}, 0)`.mapWith(Number),
      downloads: db.$count(fundEvents, isOwn("downloaded")),
      trackedDownloads: sql<GuestProgress["trackedDownloads"]>`${latestDownloads}`,
    })
    .from(fundGuests)
    .crossJoinLateral(read)
    .where(and(eq(fundGuests.fundId, fund.id), isAnyOf(fundGuests.guestId, guestIds)));
}

async function withUse(db: Database, fund: Fund, rows: GuestRow[]) {
  const guestIds = rows.map(({ id }) => id);
  const uses = new Map((await selectUse(db, fund, guestIds)).map(({ guestId, ...use }) => [guestId, use]));
  const requests = await db
    .select()
    .from(guestRequests)
    .where(and(eq(guestRequests.fundId, fund.id), isAnyOf(guestRequests.guestId, guestIds)))
    .orderBy(desc(guestRequests.createdAt));

  return rows.flatMap((row): GuestProgress | [] => {
    const use = uses.get(row.id);
    if (!use) return [];
    const ending = row.revokedAt ? "revoked" : "expired";
    return {
      ...pick(row, ["id", "email", "name", "organisation", "endsOn"]),
      ...use,
      invited: row.invitedAt.toISOString(),
      latestActivity: row.lastActiveAt?.toISOString() ?? null,
      access: row.isActive ? "active" : ending,
      requests: requests.filter(({ guestId }) => guestId === row.id).map(presentRequest),
    };
  });
}

export async function listProgress(context: RequestContext, fund: Fund, listing: ProgressListing) {
  const { rows, total } = await readCountedPage(listing, (offset, limit) =>
    selectGuests(context, fund, inviteeMatches(listing.search))
      .orderBy(ordered(SORT_KEYS[listing.sort], listing.order), desc(fundGuests.invitedAt), fundGuests.guestId)
      .offset(offset)
      .limit(limit),
  );
  return { investors: await withUse(context.db, fund, rows), total };
}

export async function presentGuest(context: RequestContext, fund: Fund, guestId: string) {
  const { db, settings } = context;
  const [progress] = await withUse(db, fund, await selectGuests(context, fund, eq(guests.id, guestId)));
  if (!progress) throw notFound("investor");
  const key = { fundId: fund.id, guestId };
  const accepted = await db
    .select()
    .from(termsAcceptances)
    .where(ofSeat(termsAcceptances, key))
    .orderBy(desc(termsAcceptances.acceptedAt));
  return {
    ...progress,
    link: inviteLink(settings, guestId, { managerId: fund.clientId }),
    documentsRead: await listDocumentsRead(db, key),
    acceptedTerms: accepted.map(({ text, acceptedAt }) => ({ text, acceptedAt: acceptedAt.toISOString() })),
  };
}
