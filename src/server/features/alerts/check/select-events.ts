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
  createdSlots: TypedFastBitSet;
  /** The index of each slot's `created` event. */
  createdIndexBySlot: Int32Array;
}

export function buildEventList(matchEvents: CandidateEvent[], mandateEvents: CandidateEvent[]): EventList {
  const [createdEvents, otherMatchEvents] = partition(matchEvents, ({ kind }) => kind === "created");
  const events = [...createdEvents, ...otherMatchEvents, ...mandateEvents];
  const eventSlots = Int32Array.from(events, ({ slot }) => slot);
  const createdSlots = new TypedFastBitSet(eventSlots.subarray(0, createdEvents.length));
  const createdIndexBySlot = new Int32Array(createdSlots.words.length * 32);
  for (const [eventIndex, { slot }] of createdEvents.entries()) createdIndexBySlot[slot] = eventIndex;
  return { events, eventSlots, createdCount: createdEvents.length, createdSlots, createdIndexBySlot };
}

/** Selects the events that one follow reports. */
export function selectEvents(
  { index }: CheckContext,
  { events, eventSlots, createdCount, createdSlots, createdIndexBySlot }: EventList,
  { follow, matches, previousMatches, mandateClasses }: FollowComparison,
): EventSelection {
  const addedSlots = index.rows.slotsOf(follow.addedIds);
  // An investor enters a favourite folder only by being added to it.
  const newMatches = follow.query.favouriteFolderId ? new TypedFastBitSet() : matches.intersectSlots(createdSlots);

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
  newMatches.forEach((slot) => eventIndexes.add(createdIndexBySlot[slot] as number));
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
