import { and, eq, or } from "drizzle-orm";
import { chunk, differenceBy } from "es-toolkit";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";
import * as z from "zod";

import { readDataVersion } from "#server/features/investors/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";

import { strengthOf } from "./likeness.ts";
import { Lookalikes } from "./lookalikes.ts";
import { readFirms, type StoredFirm } from "./read-firms.ts";
import { duplicateSearch, suggestedPairs } from "./tables.ts";

type Pair = typeof suggestedPairs.$inferSelect;

const PAIRS_PER_STATEMENT = 200;

export const findDuplicates: Job = {
  name: "find-duplicates",
  payload: z.object({}),
  async run({ db }, _, signal) {
    const version = await readDataVersion(db);
    await storePairs(db, await findPairs(db, signal));
    await db
      .insert(duplicateSearch)
      .values({ version })
      .onConflictDoUpdate({ target: duplicateSearch.isOnlyRow, set: { version } });
  },
};

/** Starts a search if investors have changed since the last. Gives whether one is now under way. */
export async function searchIfOutdated(platform: Platform): Promise<boolean> {
  const [searched] = await platform.db.select().from(duplicateSearch);
  const isOutdated = (searched?.version ?? 0) < (await readDataVersion(platform.db));
  if (isOutdated) await addJob(platform, findDuplicates, {}, { uniqueKey: findDuplicates.name });
  return isOutdated;
}

async function findPairs(db: Database, signal: AbortSignal): Promise<Pair[]> {
  const lookalikes = new Lookalikes<Pick<StoredFirm, "id" | "firstVersion">>();
  const pairs: Pair[] = [];
  for await (const page of readFirms(db)) {
    signal.throwIfAborted();
    for (const { id, firstVersion, ...firm } of page) {
      for (const { key: other, reasons } of lookalikes.add({ id, firstVersion }, firm)) {
        const [firstId, secondId] = firstVersion < other.firstVersion ? [id, other.id] : [other.id, id];
        pairs.push({ firstId, secondId, reasons, strength: strengthOf(reasons) });
      }
    }
  }
  return pairs;
}

/** Writes only what differs from the last search, which after one edit is next to nothing. */
async function storePairs(db: Database, found: Pair[]): Promise<void> {
  const stored = await db.select().from(suggestedPairs);
  const keyOf = ({ firstId, secondId, reasons }: Pair) => [firstId, secondId, ...reasons].join();
  for (const gone of chunk(differenceBy(stored, found, keyOf), PAIRS_PER_STATEMENT)) {
    const matches = gone.map(({ firstId, secondId }) =>
      and(eq(suggestedPairs.firstId, firstId), eq(suggestedPairs.secondId, secondId)),
    );
    await db.delete(suggestedPairs).where(or(...matches));
    await yieldToEventLoop();
  }
  for (const added of chunk(differenceBy(found, stored, keyOf), PAIRS_PER_STATEMENT)) {
    await db.insert(suggestedPairs).values(added).onConflictDoNothing();
    await yieldToEventLoop();
  }
}
