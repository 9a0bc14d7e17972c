import { and, eq, gt } from "drizzle-orm";

import { findUserById, type User } from "#server/features/clients/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import type { Platform } from "#server/platform/platform.ts";
import { hashToken, newToken } from "#server/platform/secrets.ts";
import { invalid } from "#shared/api/refusal.ts";
import { after, DAY, HOUR } from "#shared/rules/dates.ts";

import { enforcePasswordPolicy } from "./password-policy.ts";
import { rememberBrowser } from "./password-tries.ts";
import { hashNewPassword, storePassword } from "./passwords.ts";
import { endCallersSignIn, signOutEverywhere } from "./sign-ins.ts";
import { passwordLinks } from "./tables.ts";

const LIFETIMES = { reset: HOUR, "new-user": 7 * DAY };

/** An address at which the user can set a password, once. */
export async function createPasswordLink(
  { db, settings }: Pick<Platform, "db" | "settings">,
  user: User,
  purpose: keyof typeof LIFETIMES,
): Promise<string> {
  const token = newToken();
  await db
    .insert(passwordLinks)
    .values({ tokenHash: hashToken(token), userId: user.id, expiresAt: after(new Date(), LIFETIMES[purpose]) });
  return `${settings.PUBLIC_URL}/password/reset/${token}`;
}

export async function voidPasswordLinks(db: Database, userId: string): Promise<void> {
  await db.delete(passwordLinks).where(eq(passwordLinks.userId, userId));
}

export async function resetPassword(context: RequestContext, token: string, password: string): Promise<void> {
  // One transaction, so that a refused password leaves the link unspent.
  await context.db.transaction(async (tx) => {
    const [link] = await tx
      .delete(passwordLinks)
      .where(and(eq(passwordLinks.tokenHash, hashToken(token)), gt(passwordLinks.expiresAt, context.now)))
      .returning();
    const user = link && (await findUserById(tx, link.userId));
    if (!user) throw invalid("This link has expired or has already been used. Please request a new one.");
    context.request.accountId = user.id;
    await enforcePasswordPolicy(context.settings, user, password);
    await storePassword(tx, user.id, await hashNewPassword(password));
    await voidPasswordLinks(tx, user.id);
    await signOutEverywhere(tx, user.id);
    rememberBrowser(context, user);
  });
  // Whoever else was signed in here makes way, as the next step is to sign in with the new password.
  await endCallersSignIn(context);
}
