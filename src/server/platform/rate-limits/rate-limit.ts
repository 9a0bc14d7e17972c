import { lt } from "drizzle-orm";
import { RateLimiterDrizzle } from "rate-limiter-flexible";
import * as z from "zod";

import { limitReached } from "#shared/api/refusal.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { HOUR, MINUTE } from "#shared/rules/dates.ts";

import type { Database } from "../database/database.ts";
import type { Job } from "../jobs/job.ts";
import { rateLimits } from "./tables.ts";

export interface RateLimit {
  name: string;
  tries: number;
  minutes: number;
}

/**
 * Counts one try under `key`, and refuses it past the limit. The count is in the database, so that all processes share
 * it. Gives a function that takes the try back, for limits that count only failures.
 */
export async function spendTry(
  db: Database,
  { name, tries, minutes }: RateLimit,
  key: string,
): Promise<() => Promise<unknown>> {
  const limiter = new RateLimiterDrizzle({
    storeClient: db,
    schema: rateLimits,
    keyPrefix: name,
    points: tries,
    duration: minutes * 60,
    clearExpiredByTimeout: false,
  });
  const { consumedPoints, msBeforeNext } = await limiter.penalty(key);
  const takeBack = () => limiter.reward(key);
  if (consumedPoints <= tries) return takeBack;
  await takeBack();
  throw limitReached(`Too many attempts. Please try again in ${countOf(Math.ceil(msBeforeNext / MINUTE), "minute")}.`);
}

export const clearOldRateLimits: Job = {
  name: "clear-old-rate-limits",
  payload: z.object(),
  everyMs: HOUR,
  async run({ db }) {
    await db.delete(rateLimits).where(lt(rateLimits.expire, new Date()));
  },
};
