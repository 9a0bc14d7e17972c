import { eq } from "drizzle-orm";
import { randomUUID } from "node:crypto";

import type { Database } from "#server/platform/database/database.ts";
import { notFound } from "#shared/api/refusal.ts";

import { managerProfiles } from "./tables.ts";

type Changes = Omit<typeof managerProfiles.$inferInsert, "clientId">;

export async function updateManagerProfile(db: Database, clientId: string, changes: Changes): Promise<void> {
  await db
    .insert(managerProfiles)
    .values({ clientId, ...changes })
    .onConflictDoUpdate({ target: managerProfiles.clientId, set: changes });
}

export const storeLogo = (db: Database, clientId: string, webp: Buffer | null): Promise<void> =>
  updateManagerProfile(db, clientId, { logo: webp && webp.toString("base64"), logoId: webp && randomUUID() });

export async function readLogo(db: Database, clientId: string): Promise<Buffer> {
  const [profile] = await db.select().from(managerProfiles).where(eq(managerProfiles.clientId, clientId));
  if (!profile?.logo) throw notFound("logo");
  return Buffer.from(profile.logo, "base64");
}
