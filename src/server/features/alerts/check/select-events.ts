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

/**
 * Selects the events that one follow reports. In `events`, match events must precede mandate events. `eventSlots` has
 * their slots in the same order: scanning it is faster than reading each event, and most events do not match.
 */
export function selectEvents(
  { index }: CheckContext,
  events: CandidateEvent[],
  eventSlots: Int32Array,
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
      case "created":
        // An investor enters a favourite folder only by being added to it.
        return !follow.query.favouriteFolderId;
      case "updated":
        return !previousMatches.has(slot) && !addedSlots.has(slot);
      case "addedToFolder":
        return addedSlots.has(slot);
      case "mandateOpened":
        return true;
      case "mandateClosing":
        return !isClosingReported(event);
    }
  }

  const eventIndexes = new TypedFastBitSet();
  const counts = createEventCounts();
  for (let eventIndex = 0; eventIndex < events.length; eventIndex++) {
    if (!matches.has(eventSlots[eventIndex] as number)) continue;
    const event = events[eventIndex] as CandidateEvent;
    if (!isRelevant(event)) continue;
    if (!isMandateEvent(event)) newMatches.add(event.slot);
    eventIndexes.add(eventIndex);
    counts[event.kind]++;
  }
  return { follow, eventIndexes, counts };
}
