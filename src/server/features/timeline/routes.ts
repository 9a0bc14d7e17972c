import { discoveryUser } from "#server/features/auth/public.ts";
import { requireVisibleInvestor } from "#server/features/investors/public.ts";

import { readTimeline } from "./read-timeline.ts";

export const timelineRoutes = {
  list: discoveryUser.timeline.list.handler(async ({ input, context: { db, user } }) => {
    const investor = await requireVisibleInvestor(db, user, input.investorId);
    return readTimeline({ db, user, investor, fundId: input.fundId }, input);
  }),
};
