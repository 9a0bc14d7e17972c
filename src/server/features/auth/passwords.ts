import { hash, verify } from "@node-rs/argon2";
import { and, eq } from "drizzle-orm";

import type { User } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";

import { credentials } from "./tables.ts";

const NOBODY = "00000000-0000-0000-0000-000000000000";

/** Argon2id at the library's default cost, which is the one that OWASP advises. */
export const hashNewPassword = (password: string): Promise<string> => hash(password);

/** Also voids a waiting code, and lifts the stop that too many wrong codes put on signing in. */
export async function storePassword(db: Database, userId: string, passwordHash: string): Promise<void> {
  const fresh = { passwordHash, codeHash: null, codeMisses: 0 };
  await db
    .insert(credentials)
    .values({ userId, ...fresh })
    .onConflictDoUpdate({ target: credentials.userId, set: fresh });
}

/** Keeps a password from changing until the transaction ends. False if it has changed since it was matched. */
export async function holdPassword(tx: Database, user: User, passwordHash: string): Promise<boolean> {
  const unchanged = and(eq(credentials.userId, user.id), eq(credentials.passwordHash, passwordHash));
  return (await tx.select().from(credentials).where(unchanged).for("update")).length > 0;
}

export const hasPassword = async (db: Database, user: User): Promise<boolean> =>
  (await db.$count(credentials, eq(credentials.userId, user.id))) > 0;

/** Gives the stored hash if the password is right. It does the same work for no user, so that timing tells nothing. */
export async function matchPassword(
  db: Database,
  user: User | undefined,
  password: string,
): Promise<string | undefined> {
  const [stored] = await db
    .select()
    .from(credentials)
    .where(eq(credentials.userId, user?.id ?? NOBODY));
  if (stored) return (await verify(stored.passwordHash, password)) ? stored.passwordHash : undefined;
  await hash(password);
  return undefined;
}
