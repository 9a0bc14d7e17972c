import { chunk } from "es-toolkit";
import { TypedFastBitSet } from "typedfastbitset";

import { visibilityOf } from "#server/features/investors/public.ts";
import { findMatches, InvestorIndex } from "#server/features/search/public.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import type { AlertEvent } from "#shared/rules/alert-events.ts";
import { fold } from "#shared/rules/folding.ts";
import { hasLiveMandate } from "#shared/rules/mandates.ts";

import type { CheckContext } from "./check-context.ts";
import { readSnapshots, type SnapshotPair } from "./read-snapshots.ts";
import type { FollowResult } from "./run-searches.ts";

export type KnownMandate = Pick<AlertEvent, "assetClass" | "closes">;

export interface FollowComparison extends FollowResult {
  /** The slots of the updated investors that the query already matched at `previousVersion`. */
  previousMatches: TypedFastBitSet;
}

/** Bounds the memory of the temporary index after a large import. */
const INVESTORS_PER_INDEX = 5_000;

/** Lists the mandates that were live before the update and still have the same text. */
function listKnownMandates({ previous, current }: SnapshotPair, now: Date): KnownMandate[] {
  return [null, ...ASSET_CLASS_KEYS].flatMap((assetClass) => {
    const before = assetClass ? previous.assetClasses[assetClass] : previous;
    const after = assetClass ? current.assetClasses[assetClass] : current;
    if (!before?.mandate || !after?.mandate || !hasLiveMandate(before, now)) return [];
    return fold(before.mandate) === fold(after.mandate) ? { assetClass, closes: before.mandateCloses } : [];
  });
}

/** Indexes the investors in `updatedIds` as they were at `previousVersion`, and runs every followed query on them. */
export async function rebuildPreviousState(context: CheckContext, updatedIds: string[], results: FollowResult[]) {
  const { db, index, previousVersion, now, signal } = context;
  const knownMandates = new Map<string, KnownMandate[]>();
  const comparisons = results.map((result): FollowComparison => ({
    ...result,
    previousMatches: new TypedFastBitSet(),
  }));

  for (const ids of chunk(updatedIds, INVESTORS_PER_INDEX)) {
    signal?.throwIfAborted();
    const previousIndex = new InvestorIndex();
    // Maps each slot of `previousIndex` to the same investor's slot in `index`.
    const currentSlots: number[] = [];
    for await (const snapshots of iterateInTimeSlices(readSnapshots(db, ids, previousVersion))) {
      const { id, isArchived } = snapshots.previous;
      const currentSlot = index.rows.slotOf(id);
      if (currentSlot === undefined || isArchived) continue;
      knownMandates.set(id, listKnownMandates(snapshots, now));
      previousIndex.put(snapshots.previous);
      currentSlots[previousIndex.rows.slotOf(id) as number] = currentSlot;
    }
    for await (const { follow, previousMatches } of iterateInTimeSlices(comparisons)) {
      const view = { index: previousIndex, visibility: visibilityOf(follow.user.client), now };
      findMatches(view, follow.query).forEach(({ slot }) => previousMatches.add(currentSlots[slot] as number));
    }
  }
  return { knownMandates, comparisons };
}
