import { and, isNotNull, isNull, or } from "drizzle-orm";

import { imports } from "#server/features/imports/tables.ts";
import { readDataVersion, readRemovedIds } from "#server/features/investors/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { CLOSING_WINDOW_DAYS } from "#shared/rules/alert-events.ts";
import { groupBy } from "#shared/rules/collections.ts";
import { after, DAY, utcDay } from "#shared/rules/dates.ts";

import { advanceCursors } from "./advance-cursors.ts";
import type { CheckContext, Cursor } from "./check-context.ts";
import { type CandidateEvent, listMandateEvents, listMatchEvents, listChangedInvestors } from "./list-events.ts";
import { type ActiveFollow, readFollows } from "./read-follows.ts";
import { rebuildPreviousState } from "./rebuild-previous-state.ts";
import { type FollowResult, runSearches } from "./run-searches.ts";
import { buildEventList, type EventSelection, selectEvents } from "./select-events.ts";
import { storeAlerts } from "./store-alerts.ts";

async function isImportRunning(db: Database): Promise<boolean> {
  const isWriting = and(isNotNull(imports.startedAt), isNull(imports.finishedAt));
  const isUndoing = and(isNotNull(imports.undo), isNull(imports.undoneAt));
  return (await db.$count(imports, or(isWriting, isUndoing))) > 0;
}

const needsCheck = (follow: ActiveFollow, { version, closingDate }: Cursor) =>
  follow.checkedVersion < version || follow.checkedClosingDate !== closingDate || follow.addedIds.length > 0;

async function detectEvents(context: CheckContext, results: FollowResult[]) {
  const changed = await listChangedInvestors(context);
  const updatedIds = changed.filter(({ isCreated }) => !isCreated).map(({ id }) => id);
  const addedIds = results.flatMap(({ follow }) => follow.addedIds);
  const { knownMandates, comparisons } = await rebuildPreviousState(context, updatedIds, results);
  const eventList = buildEventList(
    listMatchEvents(context, changed, addedIds),
    listMandateEvents(context, changed, knownMandates),
  );

  const selections: EventSelection[] = [];
  for await (const comparison of iterateInTimeSlices(comparisons)) {
    const selection = selectEvents(context, eventList, comparison);
    if (!selection.eventIndexes.isEmpty()) selections.push(selection);
  }
  return { events: eventList.events, selections };
}

/**
 * True if the investor of a selected event was written or deleted during the check. Such an event may come from a
 * change after `context.version`, which the next check would report again. Writes to other investors do not matter.
 */
async function hasStaleEvent(context: CheckContext, events: CandidateEvent[], selections: EventSelection[]) {
  const { db, index, version } = context;
  const writtenInvestors = await listChangedInvestors({ ...context, previousVersion: version });
  const removedIds = await readRemovedIds(db, version);
  const staleSlots = index.rows.slotsOf([...writtenInvestors.map(({ id }) => id), ...removedIds]);
  const isSelected = (eventIndex: number) => selections.some(({ eventIndexes }) => eventIndexes.has(eventIndex));
  return events.some(({ slot }, eventIndex) => staleSlots.has(slot) && isSelected(eventIndex));
}

/** Creates one alert and one notification for each follow that has events since its last check. */
export async function checkFollows(db: Database, searchIndex: SearchIndex, signal?: AbortSignal): Promise<void> {
  const now = new Date();
  const { active, inactive } = await readFollows(db, now);
  const closingDate = utcDay(after(now, CLOSING_WINDOW_DAYS * DAY));
  const cursor = { now, closingDate, version: await readDataVersion(db) };
  // An import commits in batches. Checking only after the last one gives one alert for the whole import.
  if (await isImportRunning(db)) return;

  // Inactive follows advance too, so that a user who regains access gets no backlog.
  await advanceCursors(db, inactive, cursor);

  const dueFollows = active.filter((follow) => needsCheck(follow, cursor));
  if (!dueFollows[0]) return;
  const { index } = await searchIndex.viewFor({ user: dueFollows[0].user, now });

  for (const [previousVersion, follows] of groupBy(dueFollows, ({ checkedVersion }) => checkedVersion)) {
    const context = { ...cursor, db, index, previousVersion, signal };
    const { events, selections } = await detectEvents(context, await runSearches(searchIndex, follows, now));
    // The cursors stay unchanged, so the next run covers these events.
    if (await hasStaleEvent(context, events, selections)) continue;
    await storeAlerts(context, follows, events, selections);
  }
}
