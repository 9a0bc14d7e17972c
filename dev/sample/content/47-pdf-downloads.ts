import { eq } from "drizzle-orm";

import { pdfDownloads, visits } from "#server/features/usage/tables.ts";

import type { Sample } from "../step.ts";

/** Some of the profiles that were opened were also downloaded. */
export default async function addPdfDownloads({ platform: { db }, dice }: Sample): Promise<void> {
  const opened = await db.select().from(visits).where(eq(visits.period, "monthly")).orderBy(visits.lastAt);
  for (const { clientId, userId, firstDay, lastAt } of opened) {
    if (dice.chance(0.15)) await db.insert(pdfDownloads).values({ clientId, userId, firstDay, at: lastAt });
  }
}
