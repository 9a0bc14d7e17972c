import { eq } from "drizzle-orm";

import { credentials } from "#server/features/auth/tables.ts";
import { alphabetically, type Database, ordered } from "#server/platform/database/database.ts";
import type { ClientUser, UserListing } from "#shared/api/clients.ts";

import { requireClient } from "./require-client.ts";
import { users } from "./tables.ts";

const SORT_KEYS = {
  name: alphabetically(users.name),
  email: alphabetically(users.email),
  lastActiveAt: credentials.lastActiveAt,
};

export async function listUsers(db: Database, { clientId, sort, order, offset, limit }: UserListing) {
  await requireClient(db, clientId);
  const ofClient = eq(users.clientId, clientId);
  const rows = await db
    .select({ user: users, withPassword: credentials.userId, lastActiveAt: credentials.lastActiveAt })
    .from(users)
    .leftJoin(credentials, eq(credentials.userId, users.id))
    .where(ofClient)
    .orderBy(ordered(SORT_KEYS[sort], order), users.id)
    .offset(offset)
    .limit(limit);

  return {
    total: await db.$count(users, ofClient),
    users: rows.map(({ user, withPassword, lastActiveAt }): ClientUser => ({
      id: user.id,
      uuid: user.id,
      name: user.name,
      email: user.email,
      manager: user.clientId,
      role: user.isAdmin ? 1 : 0,
      profileLimit: user.profileLimit,
      suspend: user.isSuspended,
      permitted: user.isPermitted,
      canViewDap: user.canViewDataRoom,
      canViewDiscovery: user.canViewDiscovery,
      isActive: withPassword !== null,
      lastActiveAt: lastActiveAt?.toISOString() ?? null,
      updatedAt: user.updatedAt.toISOString(),
    })),
  };
}
