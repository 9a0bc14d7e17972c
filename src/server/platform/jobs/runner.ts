import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import { HOUR } from "#shared/rules/dates.ts";

import { toUnavailableError } from "../dependency-errors.ts";
import type { Platform } from "../platform.ts";
import { addJob, type Job } from "./job.ts";
import { type Lease, LEASE_MS, leaseNextJob, postponeJob, removeJob } from "./lease.ts";

const POLL_MS = 1_000;
const MAX_RETRY_DELAY_MS = HOUR;
const DEFAULT_MAX_ATTEMPTS = 10;
/** About five days, the retry period that RFC 5321 recommends for mail. */
const OUTAGE_MAX_ATTEMPTS = 128;

export interface JobRunner {
  /** Runs whatever is due, and waits until nothing is. */
  drain: () => Promise<void>;
  stop: () => Promise<void>;
}

/** Runs one job of each kind at a time, so that a long import holds up no mail. */
export async function startJobRunner(platform: Platform, kinds: Job[]): Promise<JobRunner> {
  const running = new Map<Job, Promise<void>>();
  const stopping = new AbortController();
  const report = (error: unknown) => platform.reportError(error, { during: "jobs" });

  async function startDueJobs(): Promise<void> {
    while (!stopping.signal.aborted) {
      const idle = kinds.filter((kind) => !running.has(kind));
      const lease = await leaseNextJob(
        platform.db,
        idle.map(({ name }) => name),
      );
      const job = idle.find(({ name }) => name === lease?.name);
      if (!lease || !job) return;
      const finished = attempt(platform, job, lease, stopping.signal).catch(report);
      running.set(
        job,
        finished.then(() => {
          running.delete(job);
          wake();
        }),
      );
    }
  }

  // Looks at the queue take turns, and at most one waits for its turn.
  let looking = Promise.resolve();
  let isLookWaiting = false;
  function wake(): void {
    if (isLookWaiting) return;
    isLookWaiting = true;
    looking = looking.then(async () => {
      // The embedded database answers without leaving the event loop, so a backlog would otherwise starve requests.
      await yieldToEventLoop();
      isLookWaiting = false;
      await startDueJobs().catch(report);
    });
  }

  async function drain(): Promise<void> {
    wake();
    // Each job that ends starts another look, so all is quiet once a look is still the last.
    let last;
    while (last !== looking) {
      await (last = looking);
      await Promise.all(running.values());
    }
  }

  for (const job of kinds) if (job.everyMs) await addJob(platform, job, {}, { uniqueKey: job.name });
  platform.jobSignals.on("added", wake);
  const poll = setInterval(wake, POLL_MS);

  return {
    drain,
    stop() {
      clearInterval(poll);
      platform.jobSignals.off("added", wake);
      stopping.abort();
      return drain();
    },
  };
}

async function attempt(platform: Platform, job: Job, lease: Lease, signal: AbortSignal): Promise<void> {
  const { db, reportError } = platform;
  try {
    await whileRenewing(platform, lease, () => job.run(platform, job.payload.parse(lease.payload), signal));
  } catch (error) {
    if (signal.aborted) return postponeJob(db, lease, 0, lease.attempts - 1);
    reportError(error, { job: job.name, attempt: lease.attempts });
    const maxAttempts = job.maxAttempts ?? (toUnavailableError(error) ? OUTAGE_MAX_ATTEMPTS : DEFAULT_MAX_ATTEMPTS);
    if (lease.attempts < maxAttempts)
      return postponeJob(db, lease, Math.min(MAX_RETRY_DELAY_MS, 1_000 * 3 ** lease.attempts));
  }
  return job.everyMs ? postponeJob(db, lease, job.everyMs, 0) : removeJob(db, lease);
}

async function whileRenewing({ db, reportError }: Platform, lease: Lease, work: () => Promise<void>): Promise<void> {
  let renewal = Promise.resolve();
  const timer = setInterval(() => {
    renewal = postponeJob(db, lease, LEASE_MS).catch(reportError);
  }, LEASE_MS / 3);
  try {
    await work();
  } finally {
    clearInterval(timer);
    await renewal;
  }
}
