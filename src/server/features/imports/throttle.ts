import { setTimeout as sleep } from "node:timers/promises";

/**
 * Returns a function to await between batches, which sleeps for half the last batch's duration. A search takes several
 * turns of the event loop, and would otherwise wait for a batch at each.
 */
export function createThrottle(signal?: AbortSignal): () => Promise<void> {
  let resumedAt = performance.now();
  return async () => {
    await sleep((performance.now() - resumedAt) / 2, undefined, { signal });
    resumedAt = performance.now();
  };
}
