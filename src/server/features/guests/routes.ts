import { anyone } from "#server/features/auth/public.ts";
import { notFound } from "#shared/api/refusal.ts";

import { findInvitee } from "./invitees.ts";
import { getMagicLinkStatus, redeemMagicLink, requestMagicLink } from "./magic-links.ts";
import { findGuestSignIn, requireGuestSignIn, signGuestOut } from "./sign-ins.ts";

export const guestRoutes = {
  requestLink: anyone.guests.requestLink.handler(({ input, context }) => requestMagicLink(context, input)),
  getLinkStatus: anyone.guests.getLinkStatus.handler(async ({ input, context }) => ({
    status: await getMagicLinkStatus(context, input.token),
  })),
  redeemLink: anyone.guests.redeemLink.handler(async ({ input, context }) => ({
    redirect: await redeemMagicLink(context, input.token, input.email),
  })),
  invitingManager: anyone.guests.invitingManager.handler(async ({ input, context: { db } }) => {
    const invitee = await findInvitee(db, input.manager, input.id);
    if (!invitee) throw notFound("invite");
    return { name: invitee.managerName };
  }),
  // Not built from `guest`, which would count a poll as activity and keep an idle tab signed in.
  getSession: anyone.guests.getSession.handler(async ({ context }) => ({
    guest: (await findGuestSignIn(context))?.guest ?? null,
  })),
  me: anyone.guests.me.handler(async ({ context }) => (await requireGuestSignIn(context)).guest),
  signOut: anyone.guests.signOut.handler(({ context }) => signGuestOut(context)),
};
