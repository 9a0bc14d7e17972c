import { once } from "node:events";
import { expect } from "vitest";
import * as z from "zod";

import { addJob, type Job } from "#server/platform/jobs/job.ts";
import { LEASE_MS, leaseNextJob } from "#server/platform/jobs/lease.ts";
import { type JobRunner, startJobRunner } from "#server/platform/jobs/runner.ts";
import type { Platform } from "#server/platform/platform.ts";
import { HOUR } from "#shared/rules/dates.ts";
import { test as portalTest } from "#test/support/portal.ts";

const test = portalTest.extend<{ platform: Platform; startRunner: (...kinds: Job[]) => Promise<JobRunner> }>({
  platform: async ({ startPortal }, use) => use((await startPortal({ LOG_LEVEL: "silent" })).platform),
  startRunner: async ({ platform }, use) => {
    const runners: JobRunner[] = [];
    await use(async (...kinds) => runners[runners.push(await startJobRunner(platform, kinds)) - 1]!);
    for (const runner of runners) await runner.stop();
  },
});

/** A job that notes each of its runs, then does `work`. */
function noting(work: (signal: AbortSignal) => unknown = () => undefined, options: Partial<Job<{ n?: number }>> = {}) {
  const runs: (number | undefined)[] = [];
  const job: Job<{ n?: number }> = {
    name: "noting",
    payload: z.object({ n: z.int().optional() }),
    async run(_, { n }, signal) {
      runs.push(n);
      await work(signal);
    },
    ...options,
  };
  return { job, runs };
}

test("two runners do each job once", async ({ platform, startRunner }) => {
  const { job, runs } = noting();
  const runners = [await startRunner(job), await startRunner(job)];
  await Promise.all(Array.from({ length: 20 }, (_, n) => addJob(platform, job, { n })));
  await Promise.all(runners.map(({ drain }) => drain()));
  expect([runs.length, new Set(runs).size]).toEqual([20, 20]);
});

test("a job that fails is tried again later, up to its limit", async ({ platform, startRunner, portal }) => {
  const { job, runs } = noting(() => Promise.reject(new Error("No luck")), { maxAttempts: 2 });
  const { drain } = await startRunner(job);
  await addJob(platform, job, {});
  for (const expected of [1, 2, 2]) {
    await drain();
    expect(runs).toHaveLength(expected);
    portal.advanceClock(HOUR);
  }
});

test("the job of a runner that fell silent is taken up when its lease lapses", async ({
  platform,
  startRunner,
  portal,
}) => {
  const { job, runs } = noting();
  await addJob(platform, job, { n: 1 });
  await leaseNextJob(platform.db, [job.name]);
  const { drain } = await startRunner(job);
  await drain();
  expect(runs).toEqual([]);
  portal.advanceClock(LEASE_MS);
  await drain();
  expect(runs).toEqual([1]);
});

test("a long job holds up no other kind, and is handed back when its runner stops", async ({
  platform,
  startRunner,
}) => {
  const long = noting((signal) => once(signal, "abort").then(() => signal.throwIfAborted()));
  const [quick, resumed] = [noting(undefined, { name: "quick" }), noting()];
  const first = await startRunner(long.job, quick.job);
  await addJob(platform, long.job, { n: 1 });
  await addJob(platform, quick.job, { n: 2 });
  await expect.poll(() => [...long.runs, ...quick.runs]).toEqual([1, 2]);
  await first.stop();
  await (await startRunner(resumed.job)).drain();
  expect(resumed.runs).toEqual([1]);
});

test("a recurring job runs once a period, however many runners there are", async ({ startRunner, portal }) => {
  const { job, runs } = noting(undefined, { everyMs: HOUR });
  const runners = [await startRunner(job), await startRunner(job)];
  for (const expected of [1, 2]) {
    await Promise.all(runners.map(({ drain }) => drain()));
    expect(runs).toHaveLength(expected);
    portal.advanceClock(HOUR);
  }
});
