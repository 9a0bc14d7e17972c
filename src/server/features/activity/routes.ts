import { requireSelf, user } from "#server/features/auth/public.ts";

export const activityRoutes = {
  // The server records each event where it happens, so a caller's word for one adds nothing.
  track: user.activity.track.handler(({ input, context }) => requireSelf(context.user, input.userId)),
};
