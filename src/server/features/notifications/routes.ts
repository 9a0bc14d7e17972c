import { anyone, requireSignIn, user } from "#server/features/auth/public.ts";

import { listNotifications, markAllRead } from "./inbox.ts";

export const notificationRoutes = {
  // The bell polls this call. The `user` builder would count each poll as activity, and no sign-in would time out.
  list: anyone.notifications.list.handler(async ({ context }) => {
    const signIn = await requireSignIn(context);
    return { notifications: await listNotifications(context.db, signIn.user) };
  }),
  readAll: user.notifications.readAll.handler(({ context }) => markAllRead(context.db, context.user)),
};
