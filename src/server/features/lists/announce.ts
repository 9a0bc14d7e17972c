import { and, eq, not, type SQL, sql } from "drizzle-orm";

import { recordActivity } from "#server/features/activity/public.ts";
import { type User, users } from "#server/features/clients/tables.ts";
import { notify } from "#server/features/notifications/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { Platform } from "#server/platform/platform.ts";
import { getListPath } from "#shared/api/lists.ts";

import { isOpenTo, isSharedWith } from "./access.ts";
import type { SeenList } from "./read-lists.ts";
import { lists } from "./tables.ts";

export type Actor = Pick<Platform, "db" | "track"> & { user: User };

const readsByShare = ({ id }: SeenList): SQL =>
  sql`exists (select from ${lists} where ${and(eq(lists.id, id), isSharedWith(users), not(isOpenTo(users)))})`;

/** Makes a change, and notifies the users that it brings the list to, whether by sharing or by publishing. */
export async function announcing({ db, user }: Actor, list: SeenList, change: () => Promise<unknown>): Promise<void> {
  const earlier = await db.select({ id: users.id }).from(users).where(readsByShare(list));
  const earlierIds = earlier.map(({ id }) => id);
  await change();
  const mayOpenIt = sql`(${users.canViewDiscovery} or ${users.clientId} = ${user.clientId})`;
  await notify(db, [readsByShare(list), not(isAnyOf(users.id, earlierIds)), mayOpenIt], {
    message: `${list.isProvider ? user.client.name : user.name} shared a ${list.kind} with you`,
    content: list.name,
    target: getListPath(list),
  });
}

/** Only for what staff put before clients: a client's own lists are none of the provider's business. */
export const recordChange = (actor: Actor, verb: string, { kind, name }: Pick<SeenList, "kind" | "name">) =>
  recordActivity(actor, "ADMIN_CHANGE", `${verb} the ${kind} ${name}`);
