import { sql } from "drizzle-orm";
import { chunk } from "es-toolkit";
import { randomUUID } from "node:crypto";
import { TypedFastBitSet } from "typedfastbitset";

import { insertNotices } from "#server/features/notifications/public.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { summariseEvents } from "#shared/rules/alert-events.ts";

import { encodeBitSet } from "../bit-sets.ts";
import { alertEvents, alerts } from "../tables.ts";
import { advanceCursors } from "./advance-cursors.ts";
import type { CheckContext } from "./check-context.ts";
import type { CandidateEvent } from "./list-events.ts";
import type { StoredFollow } from "./read-follows.ts";
import type { EventSelection } from "./select-events.ts";

const EVENTS_PER_STATEMENT = 1_000;
const FOLLOWS_PER_TRANSACTION = 50;

/** Stores the events that any of `selections` refers to, and returns their `checkId`. */
async function storeEvents({ db, index, now }: CheckContext, events: CandidateEvent[], selections: EventSelection[]) {
  const checkId = randomUUID();
  const selectedIndexes = new TypedFastBitSet();
  for (const { eventIndexes } of selections) selectedIndexes.union(eventIndexes);
  for await (const batch of iterateInTimeSlices(chunk(selectedIndexes.array(), EVENTS_PER_STATEMENT))) {
    const batchEvents = batch.map((eventIndex) => events[eventIndex] as CandidateEvent);
    const toArray = (getValue: (event: CandidateEvent) => unknown) => sql.param(batchEvents.map(getValue));
    await db.execute(sql`
      insert into ${alertEvents} (check_id, created_at, event_index, investor_id, kind, asset_class, closes, version)
      select ${checkId}, ${now.toISOString()}, * from unnest(
        ${sql.param(batch)}::int[],
        ${toArray(({ slot }) => index.rows.at(slot).id)}::uuid[],
        ${toArray(({ kind }) => kind)}::text[],
        ${toArray(({ assetClass }) => assetClass)}::text[],
        ${toArray(({ closes }) => closes)}::date[],
        ${toArray(({ version }) => version)}::bigint[])`);
  }
  return checkId;
}

type AlertFields = Pick<typeof alerts.$inferInsert, "checkId" | "isMailPending" | "createdAt">;

function buildRows({ follow, eventIndexes, counts }: EventSelection, fields: AlertFields) {
  const { userId, clientId, listId, listName } = follow;
  const id = randomUUID();
  return {
    alert: { ...fields, id, userId, clientId, listId, eventBitSet: encodeBitSet(eventIndexes) },
    notice: {
      userId,
      clientId,
      message: `News in ${listName}`,
      content: summariseEvents(counts),
      target: `/alerts/${id}`,
    },
  };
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

  for await (const batch of iterateInTimeSlices(chunk(follows, FOLLOWS_PER_TRANSACTION))) {
    await context.db.transaction(async (tx) => {
      const advanced = await advanceCursors(tx, batch, context);
      const rows = advanced.flatMap(({ followId, byMail }) => {
        const selection = selectionsByFollow.get(followId);
        return selection ? buildRows(selection, { checkId, isMailPending: byMail, createdAt: context.now }) : [];
      });
      if (rows.length === 0) return;
      const alertRows = rows.map(({ alert }) => alert);
      const notices = rows.map(({ notice }) => notice);
      await tx.insert(alerts).values(alertRows);
      await insertNotices(tx, notices);
    });
  }
}
