import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import type { FolderInFund } from "#server/features/funds/public.ts";
import { funds } from "#server/features/funds/tables.ts";
import { findInvitee, mailGuest } from "#server/features/guests/public.ts";
import { guests } from "#server/features/guests/tables.ts";
import { alphabetically } from "#server/platform/database/database.ts";
import { addJob, addJobs } from "#server/platform/jobs/job.ts";
import { mailNotSetUp } from "#server/platform/mail/mailer.ts";
import { spendTry } from "#server/platform/rate-limits/rate-limit.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";
import { formatList } from "#shared/rules/format-list.ts";

import { hasAccess } from "./standing.ts";
import { folderGrants, fundGuests } from "./tables.ts";

const INVITES_PER_GUEST = { name: "invite mails by guest", tries: 5, minutes: 15 };
const ANNOUNCEMENTS_PER_FOLDER = { name: "announcements by fund folder", tries: 5, minutes: 15 };

export async function mailInvite(context: UserContext, guestId: string): Promise<void> {
  const { db, user, now } = context;
  const guest = await findInvitee(db, user.clientId, guestId);
  if (!guest) throw notFound("investor");
  if (!context.mailer.isSetUp) throw mailNotSetUp();
  const shared = await db
    .select({ id: funds.id, name: funds.name })
    .from(fundGuests)
    .innerJoin(funds, eq(funds.id, fundGuests.fundId))
    .where(and(eq(fundGuests.guestId, guestId), eq(funds.clientId, user.clientId), hasAccess(now)))
    .orderBy(alphabetically(funds.name));
  if (shared.length === 0) throw conflict("This investor has access to none of your funds.");

  await spendTry(db, INVITES_PER_GUEST, `${user.clientId} ${guestId}`);
  const fundNames = formatList(shared.map(({ name }) => name));
  await addJob(context, mailGuest, {
    guest,
    replyTo: user.email,
    subject: `${user.client.name} has invited you to its deal room`,
    paragraphs: [`Dear ${guest.name},`, `${user.name} of ${user.client.name} has invited you to review ${fundNames}.`],
    place: { managerId: user.clientId, fundId: shared.length === 1 ? shared[0]?.id : undefined },
  });
}

/** Gives the number of guests that are told. */
export async function announceDocuments(
  context: UserContext,
  { fund, folder }: FolderInFund,
  message: string,
): Promise<number> {
  const { db, user, now } = context;
  if (!context.mailer.isSetUp) throw mailNotSetUp();
  const readers = await db
    .select({ id: guests.id, email: guests.email })
    .from(folderGrants)
    .innerJoin(fundGuests, and(eq(fundGuests.fundId, fund.id), eq(fundGuests.guestId, folderGrants.guestId)))
    .innerJoin(guests, eq(guests.id, folderGrants.guestId))
    .where(and(eq(folderGrants.folderId, folder.id), hasAccess(now)));
  if (readers.length === 0) return 0;

  await spendTry(db, ANNOUNCEMENTS_PER_FOLDER, folder.id);
  const mail = {
    replyTo: user.email,
    subject: `New documents in ${fund.name}`,
    paragraphs: [`${user.client.name} has added documents to ${folder.name} in ${fund.name}.`, message].filter(Boolean),
    place: { managerId: user.clientId, fundId: fund.id, folderId: folder.id },
  };
  await db.transaction(async (tx) => {
    await addJobs(
      { ...context, db: tx },
      mailGuest,
      readers.map((guest) => ({ ...mail, guest })),
    );
    await recordManagerEvent(
      { db: tx, user, now },
      { fundId: fund.id, kind: "announced", subject: folder.name, detail: message },
    );
  });
  return readers.length;
}
