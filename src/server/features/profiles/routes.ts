import { discoveryUser } from "#server/features/auth/public.ts";
import { readVisibleInvestor } from "#server/features/investors/public.ts";
import { recordVisit } from "#server/features/usage/public.ts";

import { presentProfile } from "./present-profile.ts";

export const profileRoutes = {
  get: discoveryUser.profiles.get.handler(async ({ input, context }) => {
    const investor = await readVisibleInvestor(context.db, context.user, input.uuid);
    await recordVisit(context, investor);
    return presentProfile(investor, context.user, context.now);
  }),
};
