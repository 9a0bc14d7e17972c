import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { recordManagerEvent } from "#server/features/engagement/public.ts";
import { admitGuest, findAccess, grantFolder } from "#server/features/fund-access/public.ts";
import { type FundFolder, fundFolders, funds } from "#server/features/funds/tables.ts";
import { lockGuest, mailGuest } from "#server/features/guests/public.ts";
import { guests, invitees } from "#server/features/guests/tables.ts";
import { addJob } from "#server/platform/jobs/job.ts";
import type { RequestAnswer } from "#shared/api/guest-requests.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";

import { answerMail } from "./answer-mail.ts";
import { guestRequests, type StoredRequest } from "./tables.ts";

export function answerRequest(outer: UserContext, { requestId, status }: RequestAnswer): Promise<void> {
  return outer.db.transaction(async (tx) => {
    const context = { ...outer, db: tx };
    const matchesRequest = and(eq(guestRequests.id, requestId), eq(guestRequests.clientId, context.user.clientId));
    await lockGuest(tx, tx.select({ id: guestRequests.guestId }).from(guestRequests).where(matchesRequest));
    const [found] = await tx
      .select({ request: guestRequests, guest: guests, fundName: funds.name, folder: fundFolders })
      .from(guestRequests)
      .innerJoin(guests, eq(guests.id, guestRequests.guestId))
      .leftJoin(funds, eq(funds.id, guestRequests.fundId))
      .leftJoin(fundFolders, eq(fundFolders.id, guestRequests.folderId))
      .where(matchesRequest)
      .for("update", { of: guestRequests });
    if (!found) throw notFound("request");
    const { request, folder } = found;
    if (request.status === status) return;
    if (request.status !== "open") throw conflict(`This request has already been ${request.status}.`);

    await tx.update(guestRequests).set({ status }).where(eq(guestRequests.id, requestId));
    // Feedback is only taken note of.
    if (request.kind === "Not Interested") return;

    const { fundId, guestId, message, kind } = request;
    if (fundId) await recordManagerEvent(context, { fundId, guestId, kind: status, subject: message });
    if (status === "approved") await giveAccess(context, request, folder);
    if (context.mailer.isSetUp) await addJob(context, mailGuest, answerMail(context.user, { ...found, kind, status }));
  });
}

async function giveAccess(context: UserContext, request: StoredRequest, folder: FundFolder | null): Promise<void> {
  const { db, now } = context;
  const { clientId, fundId, guestId, guestName: name, guestOrganisation: organisation } = request;
  await db.insert(invitees).values({ clientId, guestId, name, organisation }).onConflictDoNothing();
  if (fundId && request.kind === "Fund") await admitGuest(context, { fundId, guestId });
  if (!folder) return;
  if (!(await findAccess(db, { fundId: folder.fundId, guestId }, now)))
    throw conflict("This investor's access to the fund has ended. Restore it first, or decline the request.");
  await grantFolder(context, folder, guestId);
}
