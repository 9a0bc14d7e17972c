import { clamp } from "es-toolkit";
import { performance } from "node:perf_hooks";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import type { Settings } from "#server/platform/settings.ts";

/** A search waits for the running batch and then indexes its changes, so this bounds the search's latency. */
export const SERVER_BATCH_MS = 35;

/** For a process that serves no requests. Other writers wait for the running batch. */
export const COMMAND_BATCH_MS = 150;

/**
 * With a PostgreSQL server, other requests run between a batch's statements. Their time counts as the batch's, so under
 * load the size falls to the minimum, and each statement waits for a request whatever the size.
 */
const MIN_BATCH_SIZES = { embedded: 10, server: 100 };
const MAX_BATCH_SIZE = 250;
/** A small step, so that one garbage collection or slow fsync barely changes the size. */
const RESIZE_FACTOR = 1.1;

/** A search takes several iterations of the event loop, and would otherwise wait for a batch in each. */
const ITERATIONS_BETWEEN_BATCHES = 3;

export type BatchRunner = <Result>(processBatch: (batchSize: number) => Promise<Result>) => Promise<Result>;

/**
 * Returns a function that runs one batch of a long task and then yields to pending requests. `batchSize` counts
 * investors, and converges on the value at which the median batch occupies the event loop for `targetMs`.
 */
export function createBatchRunner(
  settings: Pick<Settings, "DATABASE_URL">,
  targetMs: number,
  signal?: AbortSignal,
): BatchRunner {
  const minBatchSize = settings.DATABASE_URL ? MIN_BATCH_SIZES.server : MIN_BATCH_SIZES.embedded;
  let batchSize = minBatchSize;
  return async (processBatch) => {
    signal?.throwIfAborted();
    const start = performance.eventLoopUtilization();
    const result = await processBatch(Math.round(batchSize));
    const { active: activeMs } = performance.eventLoopUtilization(start);
    const nextSize = activeMs < targetMs ? batchSize * RESIZE_FACTOR : batchSize / RESIZE_FACTOR;
    batchSize = clamp(nextSize, minBatchSize, MAX_BATCH_SIZE);
    for (let iteration = 0; iteration < ITERATIONS_BETWEEN_BATCHES; iteration++) await yieldToEventLoop();
    return result;
  };
}
