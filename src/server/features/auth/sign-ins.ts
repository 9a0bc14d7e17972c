import { and, type Column, desc, eq, ne, not, type Placeholder, type SQL, sql } from "drizzle-orm";

import { clients, type User, users } from "#server/features/clients/tables.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { cookieName } from "#server/platform/http/security.ts";
import { hashToken, newToken } from "#server/platform/secrets.ts";
import { notSignedIn } from "#shared/api/refusal.ts";
import { before, DAY, HOUR, MINUTE } from "#shared/rules/dates.ts";

import { credentials, signIns } from "./tables.ts";

const IDLE_LIMIT = 8 * HOUR;
export const SIGN_IN_LIFETIME = 7 * DAY;

export type SignIn = typeof signIns.$inferSelect & { user: User };

const cookie = ({ settings }: RequestContext) => cookieName(settings, "user");

const callersTokenHash = (context: RequestContext) => hashToken(context.request.cookies[cookie(context)] ?? "");

type SignInTable = Record<"startedAt" | "lastActiveAt", Column>;

const getCutoffs = (now: Date) => ({
  idle: before(now, IDLE_LIMIT).toISOString(),
  lifetime: before(now, SIGN_IN_LIFETIME).toISOString(),
});

const isPastCutoff = (table: SignInTable, cutoffs: Record<"idle" | "lifetime", string | Placeholder>): SQL =>
  sql`(${table.lastActiveAt} <= ${cutoffs.idle} or ${table.startedAt} <= ${cutoffs.lifetime})`;

/** `table` holds users' sign-ins or guests', which last alike. */
export const hasLapsed = (now: Date, table: SignInTable = signIns): SQL => isPastCutoff(table, getCutoffs(now));

async function markUserActive({ db, now }: RequestContext, userId: string): Promise<void> {
  await db.update(credentials).set({ lastActiveAt: now }).where(eq(credentials.userId, userId));
}

function setSignInCookie(context: RequestContext, token: string): void {
  context.reply.setCookie(cookie(context), token, { maxAge: SIGN_IN_LIFETIME / 1000 });
}

export async function startSignIn(context: RequestContext, user: User): Promise<void> {
  const token = newToken();
  await endCallersSignIn(context);
  await context.db.insert(signIns).values({ tokenHash: hashToken(token), userId: user.id });
  await markUserActive(context, user.id);
  setSignInCookie(context, token);
}

const getSignInStatement = defineStatement("find_sign_in", (db) =>
  db
    .select({ signIn: signIns, user: users, client: clients })
    .from(signIns)
    .innerJoin(users, eq(users.id, signIns.userId))
    .innerJoin(clients, eq(clients.id, users.clientId))
    .where(
      and(
        eq(signIns.tokenHash, sql.placeholder("tokenHash")),
        not(isPastCutoff(signIns, { idle: sql.placeholder("idle"), lifetime: sql.placeholder("lifetime") })),
        not(users.isSuspended),
      ),
    ),
);

/** Reads the user afresh each time, so that any change of rights holds from the next request. */
export async function findSignIn(context: RequestContext): Promise<SignIn | undefined> {
  const parameters = { tokenHash: callersTokenHash(context), ...getCutoffs(context.now) };
  const [found] = await getSignInStatement(context.db).execute(parameters);
  context.request.accountId = found?.user.id;
  return found && { ...found.signIn, user: { ...found.user, client: found.client } };
}

export async function requireSignIn(context: RequestContext): Promise<SignIn> {
  const signIn = await findSignIn(context);
  if (!signIn) throw notSignedIn();
  return signIn;
}

/** A write waits for the disk, so it is spared on all but one request a minute. */
export const isActivityDue = (signIn: { lastActiveAt: Date }, now: Date): boolean =>
  signIn.lastActiveAt <= before(now, MINUTE);

export async function markActive(context: RequestContext, signIn: SignIn): Promise<void> {
  const { db, now } = context;
  if (!isActivityDue(signIn, now)) return;
  await db.update(signIns).set({ lastActiveAt: now }).where(eq(signIns.tokenHash, signIn.tokenHash));
  await markUserActive(context, signIn.userId);
}

/** The caller's own comes first. */
export function listSignIns(context: RequestContext, userId: string) {
  const isCurrent = eq(signIns.tokenHash, callersTokenHash(context)).mapWith(Boolean);
  return context.db
    .select({ isCurrent, startedAt: signIns.startedAt, lastActiveAt: signIns.lastActiveAt })
    .from(signIns)
    .where(and(eq(signIns.userId, userId), not(hasLapsed(context.now))))
    .orderBy(desc(isCurrent), desc(signIns.lastActiveAt));
}

export async function endCallersSignIn(context: RequestContext): Promise<void> {
  await context.db.delete(signIns).where(eq(signIns.tokenHash, callersTokenHash(context)));
  context.reply.clearCookie(cookie(context));
}

/** Also rotates the caller's own token, because another device may hold a copy of its cookie. */
export async function signOutElsewhere(context: RequestContext, userId: string): Promise<void> {
  const { db } = context;
  const oldTokenHash = callersTokenHash(context);
  await db.delete(signIns).where(and(eq(signIns.userId, userId), ne(signIns.tokenHash, oldTokenHash)));

  const token = newToken();
  await db
    .update(signIns)
    .set({ tokenHash: hashToken(token) })
    .where(eq(signIns.tokenHash, oldTokenHash));
  setSignInCookie(context, token);
}

export async function signOutEverywhere(db: Database, ...userIds: string[]): Promise<void> {
  await db.delete(signIns).where(isAnyOf(signIns.userId, userIds));
}
