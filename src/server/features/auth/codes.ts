import { and, eq, lt } from "drizzle-orm";
import { createHmac, randomInt } from "node:crypto";

import { isStaff, type User } from "#server/features/clients/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import { deriveKey } from "#server/platform/secrets.ts";
import { CODE_LENGTH } from "#shared/api/auth.ts";
import { notSignedIn } from "#shared/api/refusal.ts";
import { after, MINUTE } from "#shared/rules/dates.ts";

import { credentials } from "./tables.ts";

const LIFETIME_MINUTES = 10;
const TRIES_PER_CODE = 5;
/** Five digits are few, so guessing is cut off for good rather than slowed down. */
const MISSES_IN_A_ROW = 10;
/** Counted apart from reset links, which a stranger can ask for. */
const CODES_PER_ACCOUNT = { name: "codes", tries: 5, minutes: 15 };

const stopped = () => notSignedIn("Too many incorrect verification codes. Reset your password to sign in again.");

const hashCode = ({ secretKey }: RequestContext, user: User, code: string) =>
  createHmac("sha256", deriveKey(secretKey, "sign-in codes")).update(`${user.id} ${code}`).digest("base64url");

export const needsCode = ({ mailer }: RequestContext, user: User): boolean =>
  mailer.isSetUp && (isStaff(user) || user.client.requiresCode);

export async function mailCode(context: RequestContext, user: User): Promise<void> {
  const { db, mailer, now } = context;
  const refundTry = await spendTry(db, CODES_PER_ACCOUNT, user.id);
  const code = String(randomInt(10 ** CODE_LENGTH)).padStart(CODE_LENGTH, "0");
  const [stored] = await db
    .update(credentials)
    .set({
      codeHash: hashCode(context, user, code),
      codeExpiresAt: after(now, LIFETIME_MINUTES * MINUTE),
      codeTries: 0,
    })
    .where(and(eq(credentials.userId, user.id), lt(credentials.codeMisses, MISSES_IN_A_ROW)))
    .returning({ userId: credentials.userId });
  if (!stored) throw stopped();
  await mailer
    .send({
      to: user.email,
      subject: "Your verification code",
      paragraphs: [`Enter this code to finish signing in. It works once, for ${LIFETIME_MINUTES} minutes.`],
      code,
      footnote: "If you are not signing in, someone else knows your password. Please reset it.",
    })
    .catch(async (error: unknown) => {
      // A mail outage must not leave the user rate-limited after it ends.
      await refundTry();
      throw error;
    });
}

export async function spendCode(context: RequestContext, user: User, code: string): Promise<void> {
  const own = eq(credentials.userId, user.id);
  const isAccepted = await context.db.transaction(async (tx) => {
    // Parallel guesses take turns here, so each one is counted.
    const { codeHash, codeExpiresAt, codeTries, codeMisses } = onlyRow(
      await tx.select().from(credentials).where(own).for("update"),
    );
    if (codeMisses >= MISSES_IN_A_ROW) throw stopped();
    const isUsable = codeExpiresAt !== null && codeExpiresAt > context.now && codeTries < TRIES_PER_CODE;
    const isRight = isUsable && codeHash === hashCode(context, user, code);
    const outcome = isRight
      ? { codeHash: null, codeMisses: 0 }
      : { codeTries: codeTries + 1, codeMisses: codeMisses + 1 };
    await tx.update(credentials).set(outcome).where(own);
    return isRight;
  });
  if (isAccepted) return;
  throw notSignedIn("The verification code you entered is incorrect. Please check the code and try again.", {
    mfaError: true,
  });
}
