import { and, lt } from "drizzle-orm";

import { addJobs, type Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { groupBy } from "#shared/rules/collections.ts";
import { before, DAY, HOUR } from "#shared/rules/dates.ts";

import { alerts } from "../tables.ts";
import type { DigestPayload } from "./mail-digest.ts";

/** 06:00 UTC is before office hours in Europe and America. */
const DIGEST_TIME_OF_DAY_MS = 6 * HOUR;

/** Queues one `digestJob` per user for the pending alerts that were created before the most recent digest time. */
export function queueDigests({ db, jobSignals }: Platform, digestJob: Job<DigestPayload>): Promise<void> {
  const now = new Date();
  const cutoff = before(now, (now.getTime() - DIGEST_TIME_OF_DAY_MS) % DAY);
  return db.transaction(async (tx) => {
    const dueAlerts = await tx
      .update(alerts)
      .set({ isMailPending: false })
      .where(and(alerts.isMailPending, lt(alerts.createdAt, cutoff)))
      .returning({ id: alerts.id, userId: alerts.userId });
    const payloads = [...groupBy(dueAlerts, ({ userId }) => userId)].map(([userId, userAlerts]) => ({
      userId,
      alertIds: userAlerts.map(({ id }) => id),
    }));
    await addJobs({ db: tx, jobSignals }, digestJob, payloads);
  });
}
