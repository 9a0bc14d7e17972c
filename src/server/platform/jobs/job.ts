import { chunk } from "es-toolkit";
import type * as z from "zod";

import type { Platform } from "../platform.ts";
import { jobs } from "./tables.ts";

/** A kind of background work. It may run again after a crash or a failure, so it must be safe to repeat. */
export interface Job<Payload extends object = object> {
  name: string;
  payload: z.ZodType<Payload>;
  /** `signal` fires when the process is stopping: a long job throws at its next step, and is taken up again later. */
  run(platform: Platform, payload: Payload, signal: AbortSignal): Promise<void>;
  /** Makes it recur by itself, once in each period however many processes run. */
  everyMs?: number;
  /** Defaults to 10, or to about five days of attempts while a dependency is unavailable. */
  maxAttempts?: number;
}

/** Give a transaction as `db` to queue the job only if that transaction commits. */
export async function addJob<Payload extends object>(
  { db, jobSignals }: Pick<Platform, "db" | "jobSignals">,
  job: Job<Payload>,
  payload: Payload,
  options: { uniqueKey?: string; dueAt?: Date } = {},
): Promise<void> {
  await db
    .insert(jobs)
    .values({ name: job.name, payload, ...options })
    .onConflictDoNothing();
  jobSignals.emit("added");
}

const JOBS_PER_STATEMENT = 500;

/** Many of one kind, such as a mail to each of a list of people. */
export async function addJobs<Payload extends object>(
  { db, jobSignals }: Pick<Platform, "db" | "jobSignals">,
  job: Job<Payload>,
  payloads: Payload[],
): Promise<void> {
  const rows = payloads.map((payload) => ({ name: job.name, payload }));
  for (const batch of chunk(rows, JOBS_PER_STATEMENT)) await db.insert(jobs).values(batch);
  jobSignals.emit("added");
}
