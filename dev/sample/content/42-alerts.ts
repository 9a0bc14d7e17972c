import { and, inArray, isNull, type SQL } from "drizzle-orm";

import { checkFollows } from "#server/features/alerts/check/check-follows.ts";
import { followList } from "#server/features/alerts/follows.ts";
import { isVisible, writeInvestors } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { lists } from "#server/features/lists/tables.ts";
import { openSearchIndex } from "#server/features/search/public.ts";
import { ordered } from "#server/platform/database/database.ts";
import { after, DAY, utcDay } from "#shared/rules/dates.ts";

import type { Sample } from "../step.ts";

const FOLLOWED_LISTS = ["US public pensions in hedge funds", "Nordic roadshow"];

const MANDATES = [
  "Reviewing its diversifying strategies, and inviting proposals from external managers.",
  "Seeking two managers for a new emerging manager programme.",
  "Has asked its consultant for a shortlist of alternative managers.",
];

export default async function addAlerts({ platform, person, now }: Sample): Promise<void> {
  const { db } = platform;
  const [manager, researcher] = [await person("manager"), await person("researcher")];
  for (const { id } of await db.select().from(lists).where(inArray(lists.name, FOLLOWED_LISTS)))
    await followList({ ...platform, user: manager }, { listId: id, byMail: false });

  async function addMandates(where: SQL | undefined) {
    const rows = await db
      .select({ id: investors.id })
      .from(investors)
      .where(and(where, isNull(investors.mandate)))
      .orderBy(ordered(investors.aum, "desc"), investors.name)
      .limit(MANDATES.length);
    const patches = rows.map(({ id }, index) => ({
      id,
      mandate: MANDATES[index],
      mandateCloses: utcDay(after(now, (index + 1) * 21 * DAY)),
    }));
    await writeInvestors(db, patches, { userId: researcher.id });
  }

  await addMandates(isVisible({ types: ["pension_fund_public"], countries: ["US"], assetClasses: ["hedge_fund"] }));
  await addMandates(inArray(investors.country, ["SE", "NO", "DK", "FI"]));

  const index = await openSearchIndex(platform);
  await checkFollows(db, index).finally(index.stop);
}
