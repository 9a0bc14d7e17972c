import { and, eq, not } from "drizzle-orm";

import { hasLapsed, isActivityDue, SIGN_IN_LIFETIME } from "#server/features/auth/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { cookieName } from "#server/platform/http/security.ts";
import { hashToken, newToken } from "#server/platform/secrets.ts";
import { notSignedIn } from "#shared/api/refusal.ts";

import { type Guest, guests, guestSignIns } from "./tables.ts";

interface GuestSignIn {
  guest: Guest;
  lastActiveAt: Date;
}

// A guest's sign-in has a cookie of its own, so that one browser can hold a user's too.
const cookie = ({ settings }: RequestContext) => cookieName(settings, "guest");

const isCallers = (context: RequestContext) =>
  eq(guestSignIns.tokenHash, hashToken(context.request.cookies[cookie(context)] ?? ""));

export async function signGuestIn(context: RequestContext, guestId: string): Promise<void> {
  const token = newToken();
  await signGuestOut(context);
  await context.db.insert(guestSignIns).values({ tokenHash: hashToken(token), guestId });
  context.request.accountId = guestId;
  context.reply.setCookie(cookie(context), token, { maxAge: SIGN_IN_LIFETIME / 1000 });
}

export async function signGuestOut(context: RequestContext): Promise<void> {
  await context.db.delete(guestSignIns).where(isCallers(context));
  context.reply.clearCookie(cookie(context));
}

export async function findGuestSignIn(context: RequestContext): Promise<GuestSignIn | undefined> {
  const [signIn] = await context.db
    .select({ guest: guests, lastActiveAt: guestSignIns.lastActiveAt })
    .from(guestSignIns)
    .innerJoin(guests, eq(guests.id, guestSignIns.guestId))
    .where(and(isCallers(context), not(hasLapsed(context.now, guestSignIns))));
  if (signIn) context.request.accountId = signIn.guest.id;
  return signIn;
}

export async function requireGuestSignIn(context: RequestContext): Promise<GuestSignIn> {
  const signIn = await findGuestSignIn(context);
  if (!signIn) throw notSignedIn();
  return signIn;
}

/** The calling guest. The call counts as activity. */
export async function requireActiveGuest(context: RequestContext): Promise<Guest> {
  const signIn = await requireGuestSignIn(context);
  if (isActivityDue(signIn, context.now))
    await context.db.update(guestSignIns).set({ lastActiveAt: context.now }).where(isCallers(context));
  return signIn.guest;
}
