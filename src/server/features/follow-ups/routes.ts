import { discoveryUser } from "#server/features/auth/public.ts";
import { userOfBothAreas } from "#server/features/guest-links/public.ts";
import { requireClientFund } from "#server/features/pipeline/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";

import { acknowledgeSignals } from "./acknowledge-signals.ts";
import { listFollowUps } from "./list-follow-ups.ts";

export const createFollowUpRoutes = (index: SearchIndex) => ({
  list: discoveryUser.followUps.list.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    return listFollowUps(context, index, input);
  }),
  acknowledgeSignals: userOfBothAreas.followUps.acknowledgeSignals.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    await acknowledgeSignals(context, input);
  }),
});
