import { user } from "#server/features/auth/public.ts";

import { listNotifications, markAllRead } from "./inbox.ts";

export const notificationRoutes = {
  list: user.notifications.list.handler(async ({ context }) => ({
    notifications: await listNotifications(context.db, context.user),
  })),
  readAll: user.notifications.readAll.handler(({ context }) => markAllRead(context.db, context.user)),
};
