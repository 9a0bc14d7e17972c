import { requireOwnFund } from "#server/features/funds/public.ts";
import { inviteLink } from "#server/features/guests/public.ts";
import { requireVisibleInvestor } from "#server/features/investors/public.ts";

import { userOfBothAreas } from "./access.ts";
import { inviteAndLinkGuest, linkGuest, unlinkGuest } from "./change-links.ts";
import { listLinkedGuests, listUnlinkedGuests } from "./read-links.ts";

const calls = userOfBothAreas.guestLinks;

export const guestLinkRoutes = {
  listLinkedGuests: calls.listLinkedGuests.handler(async ({ input, context: { db, user } }) => {
    const investor = await requireVisibleInvestor(db, user, input.investorId);
    return { guests: await listLinkedGuests(db, user, investor.id) };
  }),
  listUnlinkedGuests: calls.listUnlinkedGuests.handler(async ({ input, context: { db, user } }) => {
    await requireOwnFund(db, user, { managerId: user.clientId, fundId: input.fundId });
    return listUnlinkedGuests(db, user, input);
  }),
  inviteGuest: calls.inviteGuest.handler(async ({ input, context }) => {
    const { db, user, settings } = context;
    const investor = await requireVisibleInvestor(db, user, input.investorId);
    const guestId = await inviteAndLinkGuest(context, investor.id, input);
    return { userUuid: guestId, link: inviteLink(settings, guestId, { managerId: user.clientId }) };
  }),
  linkGuest: calls.linkGuest.handler(async ({ input: { investorId, guestId }, context: { db, user } }) => {
    const investor = await requireVisibleInvestor(db, user, investorId);
    await linkGuest(db, { clientId: user.clientId, guestId, investorId: investor.id });
  }),
  unlinkGuest: calls.unlinkGuest.handler(async ({ input: { investorId, guestId }, context: { db, user } }) => {
    const investor = await requireVisibleInvestor(db, user, investorId);
    await unlinkGuest(db, { clientId: user.clientId, guestId, investorId: investor.id });
  }),
};
