import { eq } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";

import { voidPasswordLinks } from "./password-links.ts";
import { signOutEverywhere } from "./sign-ins.ts";
import { credentials } from "./tables.ts";

/** Takes back all that was handed to a user: its links, its waiting code and its sign-ins. Its password stays. */
export async function revokeAccess(db: Database, userId: string): Promise<void> {
  await voidPasswordLinks(db, userId);
  await db.update(credentials).set({ codeHash: null }).where(eq(credentials.userId, userId));
  await signOutEverywhere(db, userId);
}
