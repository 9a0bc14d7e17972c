import { findUserByEmail, type User } from "#server/features/clients/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { cookieName } from "#server/platform/http/security.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import { hashToken, newToken } from "#server/platform/secrets.ts";
import { DAY } from "#shared/rules/dates.ts";

import { matchPassword } from "./passwords.ts";

// A browser that has signed in to an account, or set its password, has a count of its own. A stranger's failures
// therefore never lock a user out, however many addresses they come from.
const PER_KNOWN_BROWSER = { name: "failures by browser", tries: 10, minutes: 15 };
const PER_ACCOUNT_AND_ADDRESS = { name: "failures by account and address", tries: 10, minutes: 15 };
const PER_ADDRESS = { name: "failures by address", tries: 200, minutes: 15 };
const PER_ACCOUNT = { name: "failures by account", tries: 100, minutes: 15 };

const cookie = ({ settings }: RequestContext) => cookieName(settings, "browser");

export function rememberBrowser(context: RequestContext, { email }: User): void {
  context.reply.setCookie(cookie(context), hashToken(email) + newToken(), { signed: true, maxAge: (365 * DAY) / 1000 });
}

async function spendPasswordTry(context: RequestContext, email: string) {
  const { db, request } = context;
  const browser = request.unsignCookie(request.cookies[cookie(context)] ?? "").value;
  if (browser?.startsWith(hashToken(email))) return [await spendTry(db, PER_KNOWN_BROWSER, browser)];
  return [
    await spendTry(db, PER_ACCOUNT_AND_ADDRESS, `${email} ${request.ip}`),
    await spendTry(db, PER_ADDRESS, request.ip),
    await spendTry(db, PER_ACCOUNT, email),
  ];
}

/** Checks an address and password within the limits on failed tries. Gives nothing if either is wrong. */
export async function tryPassword(context: RequestContext, email: string, password: string) {
  // Counted first and taken back on success, so that parallel guesses cannot slip under the limit.
  const spent = await spendPasswordTry(context, email);
  const user = await findUserByEmail(context.db, email);
  context.request.accountId = user?.id;
  const passwordHash = await matchPassword(context.db, user, password);
  if (!user || !passwordHash) return undefined;
  for (const takeBack of spent) await takeBack();
  return { user, passwordHash };
}
