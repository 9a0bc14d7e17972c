import { gt } from "drizzle-orm";

import { readChangedFields } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import type { AlertEvent } from "#shared/rules/alert-events.ts";

import type { CheckContext } from "./check-context.ts";
import type { KnownMandate } from "./rebuild-previous-state.ts";

/** An event before it is matched against any follow. */
export interface CandidateEvent extends AlertEvent {
  /** The investor's slot in the search index. */
  slot: number;
  /** The data version that caused the event. Null for a folder addition, and for an unchanged closing date. */
  version: number | null;
}

interface ChangedInvestor {
  id: string;
  version: number;
  isCreated: boolean;
}

export async function listChangedInvestors({ db, previousVersion }: CheckContext): Promise<ChangedInvestor[]> {
  const { id, version, firstVersion } = investors;
  const fields = { id, version, isCreated: gt(firstVersion, previousVersion) };
  const changed: ChangedInvestor[] = [];
  for await (const page of iterateInTimeSlices(readChangedFields<ChangedInvestor>(db, fields, previousVersion)))
    changed.push(...page);
  return changed;
}

/** Lists every way in which an investor may have entered a result: created, updated or added to a folder. */
export function listMatchEvents({ index }: CheckContext, changed: ChangedInvestor[], addedIds: string[]) {
  const events: CandidateEvent[] = [];
  for (const { id, version, isCreated } of changed) {
    const slot = index.rows.slotOf(id);
    if (slot === undefined) continue;
    events.push({ slot, kind: isCreated ? "created" : "updated", version, assetClass: null, closes: null });
  }
  for (const slot of index.rows.slotsOf(addedIds))
    events.push({ slot, kind: "addedToFolder", version: null, assetClass: null, closes: null });
  return events;
}

/** Lists the live mandates that are new or within the closing window. */
export function listMandateEvents(
  { index, now, closingDate }: CheckContext,
  changed: ChangedInvestor[],
  knownMandates: Map<string, KnownMandate[]>,
) {
  const changedVersions = new Map(changed.map(({ id, version }) => [id, version]));
  const events: CandidateEvent[] = [];
  for (const { slot, assetClass, closes } of index.mandates.allLive(now)) {
    const { id } = index.rows.at(slot);
    const version = changedVersions.get(id) ?? null;
    const known = knownMandates.get(id)?.find((mandate) => mandate.assetClass === assetClass);
    if (version !== null && !known) {
      events.push({ slot, kind: "mandateOpened", version, assetClass, closes });
    } else if (closes !== null && closes <= closingDate) {
      const isRescheduled = known !== undefined && known.closes !== closes;
      events.push({ slot, kind: "mandateClosing", version: isRescheduled ? version : null, assetClass, closes });
    }
  }
  return events;
}
