import { eq, min, sql } from "drizzle-orm";

import { activity } from "#server/features/activity/tables.ts";
import { contacts } from "#server/features/investors/tables.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import { before, DAY, MINUTE } from "#shared/rules/dates.ts";
import { PASSING_CODES } from "#shared/rules/deliverability.ts";

import type { Sample } from "../step.ts";

export default async function addToolsContent(sample: Sample): Promise<void> {
  await addSignIns(sample);
  await tickContacts(sample);
}

/** Whoever opened a profile on a day signed in shortly before. */
async function addSignIns({ platform: { db }, dice, now }: Sample): Promise<void> {
  const { userId, userName, clientId, clientName, at, type } = activity;
  const workingDays = await db
    .select({ userId, userName, clientId, clientName, first: min(at) })
    .from(activity)
    .where(eq(type, "PROFILE_ACCESS"))
    .groupBy(userId, userName, clientId, clientName, sql`(${at} at time zone 'UTC')::date`)
    .orderBy(min(at));
  const signIns = workingDays.map(({ first, ...user }) => ({
    ...user,
    type: "LOGIN" as const,
    at: before(first ?? now, (1 + 8 * dice.fraction()) * MINUTE),
  }));
  if (signIns.length > 0) await db.insert(activity).values(signIns);
}

/** Staff have been through some of the addresses, in a few sittings. */
async function tickContacts({ platform: { db }, dice, now }: Sample): Promise<void> {
  const all = await db
    .select({ id: contacts.id, code: contacts.deliverability })
    .from(contacts)
    .orderBy(contacts.foldedText);
  const someThat = (pass: boolean) =>
    isAnyOf(
      contacts.id,
      all.filter(({ code }) => code && PASSING_CODES.includes(code) === pass && dice.chance(0.1)).map(({ id }) => id),
    );
  for (const daysAgo of [45, 17, 3]) {
    await db
      .update(contacts)
      .set({ emailVerifiedAt: before(now, daysAgo * DAY) })
      .where(someThat(true));
    await db.update(contacts).set({ isActioned: true }).where(someThat(false));
  }
}
