import { inArray } from "drizzle-orm";

import { alphabetically, type Database } from "#server/platform/database/database.ts";
import { idsOnPage, inOrder } from "#server/platform/database/paging.ts";
import type { ActivityQuery } from "#shared/api/activity.ts";

import { selectActivity } from "./select-activity.ts";
import { activity } from "./tables.ts";

const BY_DATE = [activity.at, activity.id];

const SORT_KEYS = {
  date: BY_DATE,
  type: [activity.type, ...BY_DATE],
  user: [alphabetically(activity.userName), ...BY_DATE],
  client: [alphabetically(activity.clientName), ...BY_DATE],
};

export async function listActivity(db: Database, query: ActivityQuery, now: Date) {
  const { isShown, countShown, hasOlderMatches } = await selectActivity(db, query, now);
  const total = await countShown();
  const keys = SORT_KEYS[query.sort];
  const shown = db.select({ id: activity.id }).from(activity).where(isShown).$dynamic();
  const entries = await db
    .select()
    .from(activity)
    .where(inArray(activity.id, idsOnPage(shown, keys, query, total)))
    .orderBy(...inOrder(keys, query.order));

  return {
    total,
    hasOlderMatches,
    clientActions: entries.map((entry) => ({
      clientActionType: entry.type,
      date: entry.at.toISOString(),
      userId: entry.userId,
      userName: entry.userName,
      groupId: entry.clientId,
      groupName: entry.clientName,
      clientActionDetail: entry.detail,
    })),
  };
}
