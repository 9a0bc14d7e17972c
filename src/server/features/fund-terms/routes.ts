import { discoveryUser } from "#server/features/auth/public.ts";
import { requireOwnFund, updateFund } from "#server/features/funds/public.ts";

import { listDescribedFunds } from "./list-described-funds.ts";

export const fundTermsRoutes = {
  list: discoveryUser.fundTerms.list.handler(async ({ context: { db, user } }) => ({
    funds: await listDescribedFunds(db, user.clientId),
  })),
  save: discoveryUser.fundTerms.save.handler(
    async ({ input: { managerId, fundId, ...terms }, context: { db, user } }) =>
      updateFund(db, await requireOwnFund(db, user, { managerId, fundId }), { terms }),
  ),
};
