import { expect, test } from "vitest";

import { createBatchRunner } from "./batch-runner.ts";

const UNREACHABLE_TARGET_MS = 60_000;

async function collectBatchSizes(targetMs: number, batchCount: number, settings = {}): Promise<number[]> {
  const runBatch = createBatchRunner(settings, targetMs);
  const sizes: number[] = [];
  while (sizes.length < batchCount) sizes.push(await runBatch((batchSize) => Promise.resolve(batchSize)));
  return sizes;
}

test("batches that end before the target time grow to the maximum size", async () => {
  expect((await collectBatchSizes(UNREACHABLE_TARGET_MS, 40)).at(-1)).toBe(250);
});

test("batches that exceed the target time keep the minimum size", async () => {
  expect(await collectBatchSizes(0, 3)).toEqual([10, 10, 10]);
});

test("batches on a PostgreSQL server have a larger minimum size", async () => {
  expect(await collectBatchSizes(0, 3, { DATABASE_URL: "postgres://localhost/portal" })).toEqual([100, 100, 100]);
});

test("no batch starts after the signal has aborted", async () => {
  const runBatch = createBatchRunner({}, UNREACHABLE_TARGET_MS, AbortSignal.abort());
  await expect(runBatch(() => Promise.resolve())).rejects.toThrow("aborted");
});
