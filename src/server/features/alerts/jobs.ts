import { and, like, lt } from "drizzle-orm";
import * as z from "zod";

import { notifications } from "#server/features/notifications/tables.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { ALERT_RETENTION_DAYS } from "#shared/rules/alert-events.ts";
import { before, DAY, MINUTE } from "#shared/rules/dates.ts";

import { checkFollows } from "./check/check-follows.ts";
import { createDigestJob } from "./digest/mail-digest.ts";
import { queueDigests } from "./digest/queue-digests.ts";
import { alertEvents, alerts } from "./tables.ts";

const deleteExpiredAlerts: Job = {
  name: "delete-expired-alerts",
  payload: z.object({}),
  everyMs: DAY,
  async run({ db }) {
    const cutoff = before(new Date(), ALERT_RETENTION_DAYS * DAY);
    await db.delete(alerts).where(lt(alerts.createdAt, cutoff));
    await db.delete(alertEvents).where(lt(alertEvents.createdAt, cutoff));
    await db
      .delete(notifications)
      .where(and(like(notifications.target, "/alerts/%"), lt(notifications.createdAt, cutoff)));
  },
};

export function createAlertJobs(index: SearchIndex): Job[] {
  const digestJob = createDigestJob(index);
  const checkJob: Job = {
    name: "check-follows",
    payload: z.object({}),
    everyMs: 5 * MINUTE,
    // Both steps share one job, so that no digest is queued while a check is still inserting that day's alerts.
    async run(platform, _, signal) {
      await queueDigests(platform, digestJob);
      await checkFollows(platform.db, index, signal);
    },
  };
  return [checkJob, digestJob, deleteExpiredAlerts];
}
