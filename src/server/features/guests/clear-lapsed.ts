import { lte } from "drizzle-orm";
import * as z from "zod";

import { hasLapsed } from "#server/features/auth/public.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import { HOUR } from "#shared/rules/dates.ts";

import { guestSignIns, magicLinks } from "./tables.ts";

export const clearLapsedGuestSignIns: Job = {
  name: "clear-lapsed-guest-sign-ins",
  payload: z.object(),
  everyMs: HOUR,
  async run({ db }) {
    const now = new Date();
    await db.delete(guestSignIns).where(hasLapsed(now, guestSignIns));
    await db.delete(magicLinks).where(lte(magicLinks.expiresAt, now));
  },
};
