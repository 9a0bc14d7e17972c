import { lte } from "drizzle-orm";
import * as z from "zod";

import type { Job } from "#server/platform/jobs/job.ts";
import { HOUR } from "#shared/rules/dates.ts";

import { hasLapsed } from "./sign-ins.ts";
import { passwordLinks, signIns } from "./tables.ts";

export const clearLapsedSignIns: Job = {
  name: "clear-lapsed-sign-ins",
  payload: z.object(),
  everyMs: HOUR,
  async run({ db }) {
    const now = new Date();
    await db.delete(signIns).where(hasLapsed(now));
    await db.delete(passwordLinks).where(lte(passwordLinks.expiresAt, now));
  },
};
