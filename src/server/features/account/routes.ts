import { listSignIns, signOutElsewhere, user } from "#server/features/auth/public.ts";
import { mayDiscover } from "#server/features/clients/public.ts";
import { readMarked } from "#server/features/favourites/public.ts";
import { listNotifications } from "#server/features/notifications/public.ts";
import { lastVisitsOf } from "#server/features/usage/public.ts";

import { changePassword } from "./change-password.ts";
import { presentUser } from "./present-user.ts";
import { reauthenticateUser } from "./reauthenticate-user.ts";

export const accountRoutes = {
  me: user.account.me.handler(async ({ context: { db, user } }) => ({
    ...presentUser(user),
    notifications: await listNotifications(db, user),
    profileVisits: await lastVisitsOf(db, user),
    favorites: mayDiscover(user) ? await readMarked(db, user, "favourite", "name") : [],
    exclusions: mayDiscover(user) ? await readMarked(db, user, "excluded", "name") : [],
  })),
  details: user.account.details.handler(({ context }) => presentUser(context.user)),
  changePassword: user.account.changePassword.handler(({ input, context }) =>
    changePassword(context, input.currentPassword, input.password),
  ),
  signIns: user.account.signIns.handler(async ({ context }) => ({
    signIns: (await listSignIns(context, context.user.id)).map(({ isCurrent, startedAt, lastActiveAt }) => ({
      isCurrent,
      startedAt: startedAt.toISOString(),
      lastActiveAt: lastActiveAt.toISOString(),
    })),
  })),
  signOutElsewhere: user.account.signOutElsewhere.handler(async ({ input, context }) => {
    await reauthenticateUser(context, input.currentPassword);
    await signOutElsewhere(context, context.user.id);
  }),
};
