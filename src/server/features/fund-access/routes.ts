import { dataRoomUser } from "#server/features/auth/public.ts";
import { requireOwnFolder, requireOwnFund, requireOwnManager } from "#server/features/funds/public.ts";
import { fundReader, guest, inviteLink, suggestInvitees } from "#server/features/guests/public.ts";
import { requireVisibleManager } from "#server/features/managers/public.ts";

import { acceptTerms } from "./accept-terms.ts";
import { grantFolder, restoreGuest, revokeGuest, setEndDate, withdrawFolder } from "./change-access.ts";
import { inviteGuest } from "./invite.ts";
import { listFundsFor, listOwnFunds } from "./list-funds.ts";
import { announceDocuments, mailInvite } from "./mail-guests.ts";
import { presentFund } from "./present-fund.ts";

export const fundAccessRoutes = {
  listFunds: fundReader.fundAccess.listFunds.handler(async ({ input, context: { db, reader, now } }) => {
    const { id } = await requireVisibleManager(db, reader, input.managerId);
    return { funds: await (reader.guest ? listFundsFor(db, reader.guest, id, now) : listOwnFunds(db, id, now)) };
  }),
  getFund: fundReader.fundAccess.getFund.handler(({ input, context }) => presentFund(context, input)),
  acceptTerms: guest.fundAccess.acceptTerms.handler(({ input, context }) =>
    acceptTerms(context, input, input.accessTerms),
  ),

  invite: dataRoomUser.fundAccess.invite.handler(async ({ input, context }) => {
    requireOwnManager(context.user, input);
    const guestId = await inviteGuest(context, input);
    return { userUuid: guestId, link: inviteLink(context.settings, guestId, { managerId: input.managerId }) };
  }),
  mailInvite: dataRoomUser.fundAccess.mailInvite.handler(({ input, context }) => {
    requireOwnManager(context.user, input);
    return mailInvite(context, input.guestId);
  }),
  suggestInvitees: dataRoomUser.fundAccess.suggestInvitees.handler(async ({ input, context: { db, user } }) => {
    requireOwnManager(user, input);
    return { invitees: await suggestInvitees(db, user.clientId, input.search) };
  }),

  grantFolder: dataRoomUser.fundAccess.grantFolder.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    await grantFolder(context, folder, input.guestId);
  }),
  withdrawFolder: dataRoomUser.fundAccess.withdrawFolder.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    await withdrawFolder(context, folder, input.guestId);
  }),
  setEndDate: dataRoomUser.fundAccess.setEndDate.handler(async ({ input, context }) => {
    await requireOwnFund(context.db, context.user, input);
    await setEndDate(context, input, input.endsOn);
  }),
  revoke: dataRoomUser.fundAccess.revoke.handler(async ({ input, context }) => {
    await requireOwnFund(context.db, context.user, input);
    await revokeGuest(context, input);
  }),
  restore: dataRoomUser.fundAccess.restore.handler(async ({ input, context }) => {
    await requireOwnFund(context.db, context.user, input);
    await restoreGuest(context, input);
  }),
  announce: dataRoomUser.fundAccess.announce.handler(async ({ input, context }) => {
    const place = await requireOwnFolder(context.db, context.user, input);
    return { guestCount: await announceDocuments(context, place, input.message) };
  }),
};
