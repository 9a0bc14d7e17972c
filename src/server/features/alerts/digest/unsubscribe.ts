import { eq } from "drizzle-orm";
import { createHmac, timingSafeEqual } from "node:crypto";

import type { Platform } from "#server/platform/platform.ts";
import { deriveKey } from "#server/platform/secrets.ts";
import { UNSUBSCRIBE_PATH } from "#shared/api/alerts.ts";
import { invalid } from "#shared/api/refusal.ts";

import { follows } from "../tables.ts";

const UUID_LENGTH = 36;

/** The token is `userId` followed by its HMAC. It never expires, because it can only turn the digest off. */
const createToken = (secretKey: string, userId: string) =>
  userId + createHmac("sha256", deriveKey(secretKey, "unsubscribe")).update(userId).digest("base64url");

export const createUnsubscribeUrl = ({ settings, secretKey }: Platform, userId: string): string =>
  `${settings.PUBLIC_URL}${UNSUBSCRIBE_PATH}/${createToken(secretKey, userId)}`;

export async function unsubscribeUser({ db, secretKey }: Platform, token: string): Promise<void> {
  const userId = token.slice(0, UUID_LENGTH);
  const actual = Buffer.from(token);
  const expected = Buffer.from(createToken(secretKey, userId));
  if (actual.length !== expected.length || !timingSafeEqual(actual, expected))
    throw invalid("This link is not valid. Use the one in your latest email, or log in and turn the email off there.");
  await db.update(follows).set({ byMail: false }).where(eq(follows.userId, userId));
}
