import { eq, type SQL } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";

import { clients, type User, users } from "./tables.ts";

async function findUser(db: Database, condition: SQL): Promise<User | undefined> {
  const [found] = await db.select().from(users).innerJoin(clients, eq(clients.id, users.clientId)).where(condition);
  return found && { ...found.users, client: found.clients };
}

export const findUserById = (db: Database, id: string) => findUser(db, eq(users.id, id));

export const findUserByEmail = (db: Database, email: string) => findUser(db, eq(users.email, email));
