import { setImmediate } from "node:timers/promises";

import type { Progress } from "#shared/api/import-findings.ts";

export type OnProgress = (progress: Progress) => void;

const ITEMS_BETWEEN_PAUSES = 250;

/** Walks a long list, pausing now and then so that the process can answer requests. */
export async function* paced<Item>(items: Iterable<Item>, onCount: (count: number) => void): AsyncGenerator<Item> {
  let count = 0;
  for (const item of items) {
    yield item;
    if (++count % ITEMS_BETWEEN_PAUSES > 0) continue;
    onCount(count);
    await setImmediate();
  }
  onCount(count);
}
