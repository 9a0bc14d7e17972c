import { and, eq, isNotNull, notExists, type SQL, sql } from "drizzle-orm";
import { chunk } from "es-toolkit";

import type { UserContext } from "#server/features/auth/public.ts";
import { imports } from "#server/features/imports/tables.ts";
import { rowsAsJson, visibilityOf } from "#server/features/investors/public.ts";
import { revisions } from "#server/features/investors/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { type Database, isAnyOf, onlyRow } from "#server/platform/database/database.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import type { Alert } from "#shared/api/alerts.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import { type AlertEvent, createEventCounts, isMandateEvent, summariseEvents } from "#shared/rules/alert-events.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { decodeBitSet } from "./bit-sets.ts";
import { alertEvents, alerts } from "./tables.ts";

type StoredEvent = AlertEvent & { investorId: string };

const EVENTS_PER_QUERY = 2_000;

/** Omits the events of imports that have been undone. */
async function readEventBatch(db: Database, checkId: string, eventIndexes: number[]): Promise<StoredEvent[]> {
  const { investorId, kind, assetClass, closes, eventIndex, version } = alertEvents;
  const undoneImport = db
    .select({ id: imports.id })
    .from(revisions)
    .innerJoin(imports, eq(imports.id, revisions.importId))
    .where(and(eq(revisions.version, version), isNotNull(imports.undo)));
  const where = and(eq(alertEvents.checkId, checkId), isAnyOf(eventIndex, eventIndexes), notExists(undoneImport));
  const events = rowsAsJson(
    { investorId, kind, assetClass, closes },
    sql`from ${alertEvents} where ${where} order by ${eventIndex}`,
  );
  const { rows } = await db.execute<{ events: StoredEvent[] }>(sql`select ${events} as events`);
  return onlyRow(rows).events;
}

/** Returns the events of the alerts that match `where`, oldest first. */
async function readEvents(db: Database, where: SQL | undefined): Promise<StoredEvent[]> {
  const events: StoredEvent[] = [];
  for (const { checkId, eventBitSet } of await db.select().from(alerts).where(where).orderBy(alerts.createdAt)) {
    const batches = chunk(decodeBitSet(eventBitSet).array(), EVENTS_PER_QUERY);
    for await (const batch of iterateInTimeSlices(batches)) events.push(...(await readEventBatch(db, checkId, batch)));
  }
  return events;
}

/** Combined alerts or a merge can give an investor two events for one match or one mandate. Keeps the later one. */
function deduplicateEvents(events: StoredEvent[]): StoredEvent[] {
  const getKey = (event: StoredEvent) =>
    isMandateEvent(event) ? `${event.investorId} ${event.assetClass}` : event.investorId;
  return [...new Map(events.map((event) => [getKey(event), event])).values()];
}

/** Combines the alerts that match `where`, filtered by the user's current entitlements. */
export async function readAlertContent(
  context: Pick<UserContext, "db" | "user" | "now">,
  index: SearchIndex,
  { where, offset, limit }: { where: SQL | undefined; offset: number; limit: number },
): Promise<Pick<Alert, "summary" | "investors" | "total">> {
  const entitledClasses = visibilityOf(context.user.client).assetClasses ?? ASSET_CLASS_KEYS;
  const visibleInvestors = await index.visibleTo(context);
  const events = deduplicateEvents(await readEvents(context.db, where))
    .filter(({ investorId }) => visibleInvestors.find(investorId))
    .filter(({ assetClass }) => assetClass === null || entitledClasses.includes(assetClass));

  const counts = createEventCounts();
  for (const { kind } of events) counts[kind]++;
  const eventsByInvestor = groupBy(events, ({ investorId }) => investorId);
  const matches = visibleInvestors.among([...eventsByInvestor.keys()]);
  const investors = matches
    .largest(limit, offset)
    .map((row) => ({ ...matches.present(row), events: eventsByInvestor.get(row.id) ?? [] }));
  return { summary: summariseEvents(counts), investors, total: matches.count() };
}
