import { partition } from "es-toolkit";
import { TypedFastBitSet } from "typedfastbitset";

import { createEventCounts, type EventCounts, isMandateEvent } from "#shared/rules/alert-events.ts";

import type { CheckContext } from "./check-context.ts";
import type { CandidateEvent } from "./list-events.ts";
import type { ActiveFollow } from "./read-follows.ts";
import type { FollowComparison } from "./rebuild-previous-state.ts";

export interface EventSelection {
  follow: ActiveFollow;
  eventIndexes: TypedFastBitSet;
  counts: EventCounts;
}

/** The events of one check, in the order that `selectEvents` needs. */
export interface EventList {
  events: CandidateEvent[];
  /** The slot of each event. Scanning it is faster than reading the events, most of which do not match. */
  eventSlots: Int32Array;
  /** The number of `created` events, which come first. */
  createdCount: number;
}

export function buildEventList(matchEvents: CandidateEvent[], mandateEvents: CandidateEvent[]): EventList {
  const [createdEvents, otherMatchEvents] = partition(matchEvents, ({ kind }) => kind === "created");
  const events = [...createdEvents, ...otherMatchEvents, ...mandateEvents];
  return { events, eventSlots: Int32Array.from(events, ({ slot }) => slot), createdCount: createdEvents.length };
}

/** Selects the events that one follow reports. */
export function selectEvents(
  { index }: CheckContext,
  { events, eventSlots, createdCount }: EventList,
  { follow, matches, previousMatches, mandateClasses }: FollowComparison,
): EventSelection {
  const addedSlots = index.rows.slotsOf(follow.addedIds);
  const newMatches = new TypedFastBitSet();

  function isClosingReported({ slot, version, closes }: CandidateEvent): boolean {
    const isRescheduled = version !== null;
    if (isRescheduled || newMatches.has(slot)) return false;
    return closes !== null && follow.checkedClosingDate !== null && closes <= follow.checkedClosingDate;
  }

  function isRelevant(event: CandidateEvent): boolean {
    const { slot, kind, assetClass } = event;
    if (assetClass && !mandateClasses.includes(assetClass)) return false;
    switch (kind) {
      case "updated":
        return !previousMatches.has(slot) && !addedSlots.has(slot);
      case "addedToFolder":
        return addedSlots.has(slot);
      case "mandateClosing":
        return !isClosingReported(event);
      case "created":
      case "mandateOpened":
        return true;
    }
  }

  const eventIndexes = new TypedFastBitSet();
  // An investor enters a favourite folder only by being added to it.
  if (!follow.query.favouriteFolderId) {
    for (let eventIndex = 0; eventIndex < createdCount; eventIndex++) {
      const slot = eventSlots[eventIndex] as number;
      if (!matches.has(slot)) continue;
      newMatches.add(slot);
      eventIndexes.add(eventIndex);
    }
  }
  const counts = { ...createEventCounts(), created: eventIndexes.size() };

  for (let eventIndex = createdCount; eventIndex < events.length; eventIndex++) {
    if (!matches.has(eventSlots[eventIndex] as number)) continue;
    const event = events[eventIndex] as CandidateEvent;
    if (!isRelevant(event)) continue;
    if (!isMandateEvent(event)) newMatches.add(event.slot);
    eventIndexes.add(eventIndex);
    counts[event.kind]++;
  }
  return { follow, eventIndexes, counts };
}
