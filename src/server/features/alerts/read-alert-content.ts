import { and, between, eq, isNotNull, type SQL, sql } from "drizzle-orm";
import { chunk } from "es-toolkit";

import type { UserContext } from "#server/features/auth/public.ts";
import { imports } from "#server/features/imports/tables.ts";
import { visibilityOf } from "#server/features/investors/public.ts";
import { revisions } from "#server/features/investors/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { selectJsonRows } from "#server/platform/database/json-rows.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import type { Alert } from "#shared/api/alerts.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";
import { type AlertEvent, createEventCounts, isMandateEvent, summariseEvents } from "#shared/rules/alert-events.ts";

import { decodeBitSet } from "./bit-sets.ts";
import { alertEvents, alerts } from "./tables.ts";

/** The same event for several investors. */
type EventGroup = AlertEvent & { investorIds: string[] };

/** What an event is about: the match, the general mandate, or the mandate of an asset class. */
type Subject = "match" | "general" | AssetClass;

const EVENTS_PER_QUERY = 5_000;

const getSubject = (event: AlertEvent): Subject => (isMandateEvent(event) ? (event.assetClass ?? "general") : "match");

/** Omits the events of imports that have been undone. */
function readEventBatch(db: Database, checkId: string, eventIndexes: number[]): Promise<EventGroup[]> {
  const { investorId, kind, assetClass, closes, eventIndex, version } = alertEvents;
  const undoneVersions = db
    .select({ version: revisions.version })
    .from(revisions)
    .innerJoin(imports, eq(imports.id, revisions.importId))
    .where(isNotNull(imports.undo));
  // A new `checkId` has no statistics. The planner would then run an IN or EXISTS subquery for each event, and without
  // `isInRange` it would scan the whole table for each batch.
  const isNotUndone = sql`(${version} = any(array${undoneVersions})) is not true`;
  const isInRange = between(eventIndex, Math.min(...eventIndexes), Math.max(...eventIndexes));
  const where = and(eq(alertEvents.checkId, checkId), isInRange, isAnyOf(eventIndex, eventIndexes), isNotUndone);
  return selectJsonRows<EventGroup>(
    db,
    { kind, assetClass, closes, investorIds: sql`json_agg(${investorId})` },
    sql`from ${alertEvents} where ${where} group by ${kind}, ${assetClass}, ${closes} order by max(${eventIndex})`,
  );
}

/** Yields the events of the alerts that match `where`, oldest first. */
async function* readEvents(db: Database, where: SQL | undefined): AsyncGenerator<EventGroup> {
  for (const { checkId, eventBitSet } of await db.select().from(alerts).where(where).orderBy(alerts.createdAt)) {
    for (const batch of chunk(decodeBitSet(eventBitSet).array(), EVENTS_PER_QUERY))
      yield* await readEventBatch(db, checkId, batch);
  }
}

/** Combines the alerts that match `where`, filtered by the user's current entitlements. */
export async function readAlertContent(
  context: Pick<UserContext, "db" | "user" | "now">,
  index: SearchIndex,
  { where, offset, limit }: { where: SQL | undefined; offset: number; limit: number },
): Promise<Pick<Alert, "summary" | "investors" | "total">> {
  const entitledClasses = visibilityOf(context.user.client).assetClasses ?? ASSET_CLASS_KEYS;
  const entitledSubjects: Subject[] = ["match", "general", ...entitledClasses];
  const visibleInvestors = await index.visibleTo(context);

  // Combined alerts or a merge can give an investor two events about one subject. The later one replaces the other.
  const eventsBySubject = new Map(entitledSubjects.map((subject) => [subject, new Map<number, AlertEvent>()]));
  const reportedIds: string[] = [];
  for await (const { investorIds, ...event } of iterateInTimeSlices(readEvents(context.db, where))) {
    const eventsBySlot = eventsBySubject.get(getSubject(event));
    if (!eventsBySlot) continue;
    for (const investorId of investorIds) {
      const investor = visibleInvestors.find(investorId);
      if (!investor) continue;
      eventsBySlot.set(investor.slot, event);
      reportedIds.push(investor.id);
    }
  }

  const eventMaps = [...eventsBySubject.values()];
  const counts = createEventCounts();
  for (const eventsBySlot of eventMaps) for (const { kind } of eventsBySlot.values()) counts[kind]++;
  const matches = visibleInvestors.among(reportedIds);
  const investors = matches.largest(limit, offset).map((row) => ({
    ...matches.present(row),
    events: eventMaps.flatMap((eventsBySlot) => eventsBySlot.get(row.slot) ?? []),
  }));
  return { summary: summariseEvents(counts), investors, total: matches.count() };
}
