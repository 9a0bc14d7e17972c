import { desc, eq } from "drizzle-orm";

import { notes } from "#server/features/notes/tables.ts";
import { visits } from "#server/features/usage/tables.ts";
import { before, DAY } from "#shared/rules/dates.ts";

import type { Sample } from "../step.ts";

const NOTES = [
  ["manager", "Good first call with the CIO. They want to see our audited figures before the spring committee."],
  ["manager", "Met at their office. Fees are the sticking point; they would consider a founders' share class."],
  ["colleague", "Sent the deck and the latest letter.\nNext step: a follow-up call once their review is done."],
  ["colleague", "Not adding managers this year, but happy to stay on the distribution list."],
  ["junior", "Their analyst asked for the due diligence questionnaire and three references."],
  ["researcher", "The team prefers a short email to a cold call, and reviews new managers once a quarter."],
] as const;

/** On the investors that the manager has opened, so that Last Profile Visits leads to some. */
export default async function addNotes({ platform: { db }, person, dice, now }: Sample): Promise<void> {
  const manager = await person("manager");
  const opened = await db.select().from(visits).where(eq(visits.userId, manager.id)).orderBy(desc(visits.lastAt));

  for (const investorId of new Set(opened.map((visit) => visit.investorId))) {
    for (const [role, content] of dice.some(NOTES, 3)) {
      const { id: authorId, name: authorName, clientId } = await person(role);
      const createdAt = before(now, dice.between(1, 90) * DAY);
      const note = { content, createdAt, isShownToClients: role === "researcher" };
      await db.insert(notes).values({ ...note, investorId, clientId, authorId, authorName });
    }
  }
}
