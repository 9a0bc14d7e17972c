import type { User } from "#server/features/clients/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import type { ActivityType } from "#shared/reference/activity-types.ts";

import { activity } from "./tables.ts";

/** Give a transaction as `db` to record a change together with the change itself. */
export async function recordActivity(
  { db, track, user }: Pick<Platform, "db" | "track"> & { user: User },
  type: ActivityType,
  detail = "",
): Promise<void> {
  const ids = { userId: user.id, clientId: user.clientId };
  await db.insert(activity).values({ ...ids, type, detail, userName: user.name, clientName: user.client.name });
  track(type, ids);
}
