import { and, eq, gt } from "drizzle-orm";
import * as z from "zod";

import type { RequestContext } from "#server/platform/http/context.ts";
import { cookieName } from "#server/platform/http/security.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import { mailNotSetUp } from "#server/platform/mail/mailer.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import { hashToken, newToken } from "#server/platform/secrets.ts";
import type { MagicLinkStatus } from "#shared/api/guests.ts";
import { invalidField, notSignedIn } from "#shared/api/refusal.ts";
import { guestPagePath } from "#shared/rules/data-room-links.ts";
import { after, HOUR, MINUTE } from "#shared/rules/dates.ts";

import { findInvitee } from "./invitees.ts";
import { signGuestIn } from "./sign-ins.ts";
import { guests, magicLinks } from "./tables.ts";

const LIFETIME_MINUTES = 15;
const LINKS_PER_GUEST = { name: "magic links by guest", tries: 5, minutes: 15 };
const LINKS_PER_ADDRESS = { name: "magic links by address", tries: 100, minutes: 15 };
const GUESSES_PER_LINK = { name: "guesses by magic link", tries: 10, minutes: LIFETIME_MINUTES };

interface LinkRequest {
  email?: string;
  id?: string;
  manager?: string;
  redirect?: string;
}

const browserCookie = ({ settings }: RequestContext) => cookieName(settings, "asked-for-link");

function markBrowser(context: RequestContext): string {
  const mark = context.request.cookies[browserCookie(context)] || newToken();
  context.reply.setCookie(browserCookie(context), mark, { maxAge: HOUR / 1000 });
  return hashToken(mark);
}

/** The guest is looked up in a job, so that neither the answer nor its timing tells whether an address has one. */
export async function requestMagicLink(context: RequestContext, asked: LinkRequest): Promise<void> {
  const { db, mailer, request } = context;
  if (!mailer.isSetUp) throw mailNotSetUp();
  await spendTry(db, LINKS_PER_ADDRESS, request.ip);

  const { id, manager, redirect } = asked;
  const email = id && manager ? (await findInvitee(db, manager, id))?.email : asked.email;
  const browserHash = markBrowser(context);
  if (!email) return;
  await spendTry(db, LINKS_PER_GUEST, email);
  const destination = redirect ?? (manager ? guestPagePath({ managerId: manager }) : "/investors/home");
  await addJob(context, mailMagicLink, { email, browserHash, destination });
}

export const mailMagicLink: Job<{ email: string; browserHash: string; destination: string }> = {
  name: "mail-magic-link",
  payload: z.object({ email: z.string(), browserHash: z.string(), destination: z.string() }),
  maxAttempts: 5,
  async run({ db, mailer, settings }, { email, browserHash, destination }) {
    const [guest] = await db.select().from(guests).where(eq(guests.email, email));
    if (!guest) return;
    const token = newToken();
    const expiresAt = after(new Date(), LIFETIME_MINUTES * MINUTE);
    await db
      .insert(magicLinks)
      .values({ tokenHash: hashToken(token), guestId: guest.id, browserHash, destination, expiresAt });
    await mailer.send({
      to: email,
      subject: "Your magic link",
      paragraphs: [`Use this link to sign in to the investor portal. It works once, for ${LIFETIME_MINUTES} minutes.`],
      link: { label: "Sign in", url: `${settings.PUBLIC_URL}/investors/signin/${token}` },
      footnote: "If you did not ask for this, ignore it. Do not forward it: the link signs in as you.",
    });
  },
};

const deadLink = () => notSignedIn("Sorry, looks like that link is no longer valid.");

const isLiveLink = (tokenHash: string, now: Date) =>
  and(eq(magicLinks.tokenHash, tokenHash), gt(magicLinks.expiresAt, now));

async function findMagicLink(context: RequestContext, tokenHash: string) {
  const { db, now, request } = context;
  const [link] = await db
    .select({ browserHash: magicLinks.browserHash, email: guests.email })
    .from(magicLinks)
    .innerJoin(guests, eq(guests.id, magicLinks.guestId))
    .where(isLiveLink(tokenHash, now));
  if (!link) return undefined;
  // Mail scanners open links and run their scripts, but they type no address.
  const requiresEmail = link.browserHash !== hashToken(request.cookies[browserCookie(context)] ?? "");
  return { email: link.email, requiresEmail };
}

export async function getMagicLinkStatus(context: RequestContext, token: string): Promise<MagicLinkStatus> {
  const link = await findMagicLink(context, hashToken(token));
  if (!link) return "invalid";
  return link.requiresEmail ? "requires_email" : "valid";
}

/** Signs the guest in, and gives the page that it was heading for. A refused try leaves the link unspent. */
export async function redeemMagicLink(context: RequestContext, token: string, typedEmail?: string): Promise<string> {
  const { db, now } = context;
  const tokenHash = hashToken(token);
  const found = await findMagicLink(context, tokenHash);
  if (!found) throw deadLink();

  if (found.requiresEmail) {
    if (!typedEmail) throw invalidField("email", "Enter the email address that this link was sent to.");
    await spendTry(db, GUESSES_PER_LINK, tokenHash);
    if (typedEmail !== found.email) throw invalidField("email", "This link was sent to another address.");
  }

  const [link] = await db.delete(magicLinks).where(isLiveLink(tokenHash, now)).returning();
  if (!link) throw deadLink();
  await signGuestIn(context, link.guestId);
  return link.destination;
}
