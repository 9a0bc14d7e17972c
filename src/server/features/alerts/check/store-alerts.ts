import { eq } from "drizzle-orm";
import { randomUUID } from "node:crypto";
import { TypedFastBitSet } from "typedfastbitset";

import { users } from "#server/features/clients/tables.ts";
import { rowsFromJson } from "#server/features/investors/public.ts";
import { notify } from "#server/features/notifications/public.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { summariseEvents } from "#shared/rules/alert-events.ts";
import { inBatches } from "#shared/rules/collections.ts";

import { encodeBitSet } from "../bit-sets.ts";
import { alertEvents, alerts } from "../tables.ts";
import { advanceCursors } from "./advance-cursors.ts";
import type { CheckContext } from "./check-context.ts";
import type { CandidateEvent } from "./list-events.ts";
import type { StoredFollow } from "./read-follows.ts";
import type { EventSelection } from "./select-events.ts";

const EVENTS_PER_STATEMENT = 500;
const FOLLOWS_PER_TRANSACTION = 10;

/** Stores the events that any of `selections` refers to, and returns their `checkId`. */
async function storeEvents({ db, index, now }: CheckContext, events: CandidateEvent[], selections: EventSelection[]) {
  const checkId = randomUUID();
  const selectedIndexes = new TypedFastBitSet();
  for (const { eventIndexes } of selections) selectedIndexes.union(eventIndexes);
  for await (const batch of iterateInTimeSlices(inBatches(selectedIndexes.array(), EVENTS_PER_STATEMENT))) {
    const rows = batch.map((eventIndex) => {
      const { slot, ...event } = events[eventIndex] as CandidateEvent;
      return { ...event, checkId, eventIndex, investorId: index.rows.at(slot).id, createdAt: now };
    });
    await db.insert(alertEvents).select(rowsFromJson(alertEvents, rows));
  }
  return checkId;
}

/** Advances `follows`. A follow's cursor, alert and notification commit together, so it is notified exactly once. */
export async function storeAlerts(
  context: CheckContext,
  follows: StoredFollow[],
  events: CandidateEvent[],
  selections: EventSelection[],
): Promise<void> {
  const checkId = await storeEvents(context, events, selections);
  const selectionsByFollow = new Map(selections.map((selection) => [selection.follow.id, selection]));

  for await (const batch of iterateInTimeSlices(inBatches(follows, FOLLOWS_PER_TRANSACTION))) {
    await context.db.transaction(async (tx) => {
      const rows = [];
      for (const { followId, byMail } of await advanceCursors(tx, batch, context)) {
        const selection = selectionsByFollow.get(followId);
        if (!selection) continue;
        const { userId, clientId, listId, listName } = selection.follow;
        const id = randomUUID();
        const eventBitSet = encodeBitSet(selection.eventIndexes);
        rows.push({
          id,
          userId,
          clientId,
          listId,
          checkId,
          eventBitSet,
          isMailPending: byMail,
          createdAt: context.now,
        });
        await notify(tx, [eq(users.id, userId), eq(users.clientId, clientId)], {
          message: `News in ${listName}`,
          content: summariseEvents(selection.counts),
          target: `/alerts/${id}`,
        });
      }
      if (rows.length > 0) await tx.insert(alerts).values(rows);
    });
  }
}
