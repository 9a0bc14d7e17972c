import { user } from "#server/features/auth/public.ts";

import { presentUser } from "./present-user.ts";

export const accountRoutes = {
  me: user.account.me.handler(({ context }) => presentUser(context.user)),
};
