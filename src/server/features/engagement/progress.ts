import { and, count, desc, eq, type SQL, sql, sum } from "drizzle-orm";

import { hasAccess, ofSeat } from "#server/features/fund-access/public.ts";
import { folderGrants, fundGuests, termsAcceptances } from "#server/features/fund-access/tables.ts";
import type { Fund } from "#server/features/funds/tables.ts";
import { presentRequest } from "#server/features/guest-requests/public.ts";
import { guestRequests } from "#server/features/guest-requests/tables.ts";
import { INVITEE_FIELDS, inviteeMatches, inviteLink, isInvitee } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { alphabetically, type Database, isAnyOf, ordered } from "#server/platform/database/database.ts";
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
      isActive: hasAccess(now).as("is_active"),
    })
    .from(fundGuests)
    .innerJoin(guests, eq(guests.id, fundGuests.guestId))
    .innerJoin(invitees, isInvitee(fund.clientId, fundGuests.guestId))
    .where(and(eq(fundGuests.fundId, fund.id), condition));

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
  const latestDownloads = db
    .select({ entry: sql`json_build_object('name', ${fundEvents.subject}, 'created', ${fundEvents.createdAt})` })
    .from(fundEvents)
    .where(isOwn("downloaded"))
    .orderBy(desc(fundEvents.createdAt))
    .limit(LATEST_DOWNLOADS);
  return db
    .select({
      guestId: fundGuests.guestId,
      folders: sql<string[]>`to_json(array${grants})`,
      readings: sql`${read.times}`.mapWith(Number),
      readingMs: sql`coalesce(${read.ms}, 0)`.mapWith(Number),
      downloads: db.$count(fundEvents, isOwn("downloaded")),
      trackedDownloads: sql<GuestProgress["trackedDownloads"]>`to_json(array${latestDownloads})`,
    })
    .from(fundGuests)
    .crossJoinLateral(read)
    .where(and(eq(fundGuests.fundId, fund.id), isAnyOf(fundGuests.guestId, guestIds)));
}

async function withUse(db: Database, fund: Fund, rows: Awaited<ReturnType<typeof selectGuests>>) {
  const guestIds = rows.map(({ id }) => id);
  const uses = new Map((await selectUse(db, fund, guestIds)).map(({ guestId, ...use }) => [guestId, use]));
  const requests = await db
    .select()
    .from(guestRequests)
    .where(and(eq(guestRequests.fundId, fund.id), isAnyOf(guestRequests.guestId, guestIds)))
    .orderBy(desc(guestRequests.createdAt));

  return rows.flatMap(({ invitedAt, lastActiveAt, revokedAt, isActive, ...person }): GuestProgress | [] => {
    const use = uses.get(person.id);
    if (!use) return [];
    const ending = revokedAt ? "revoked" : "expired";
    return {
      ...person,
      ...use,
      invited: invitedAt.toISOString(),
      latestActivity: lastActiveAt?.toISOString() ?? null,
      access: isActive ? "active" : ending,
      trackedDownloads: use.trackedDownloads.map(({ name, created }) => ({
        name,
        created: new Date(created).toISOString(),
      })),
      requests: requests.filter(({ guestId }) => guestId === person.id).map(presentRequest),
    };
  });
}

export async function listProgress(context: RequestContext, fund: Fund, listing: ProgressListing) {
  const { sort, order, offset, limit, search } = listing;
  const matching = () => selectGuests(context, fund, inviteeMatches(search));
  const rows = await matching()
    .orderBy(ordered(SORT_KEYS[sort], order), desc(fundGuests.invitedAt), fundGuests.guestId)
    .offset(offset)
    .limit(limit);
  return {
    investors: await withUse(context.db, fund, rows),
    total: await context.db.$count(matching().as("matching")),
  };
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
