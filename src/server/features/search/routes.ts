import { discoveryUser } from "#server/features/auth/public.ts";
import { requireFitTerms } from "#server/features/fund-terms/public.ts";

import { getInvestorFit } from "./fit/get-investor-fit.ts";
import { listInvestors } from "./list-investors.ts";
import { listNodes } from "./list-nodes.ts";
import { listRegions } from "./list-regions.ts";
import type { SearchIndex } from "./open-search-index.ts";
import { suggestNames } from "./suggest-names.ts";

export const searchRoutes = ({ viewFor }: SearchIndex) => ({
  investors: discoveryUser.search.investors.handler(async ({ input, context }) => {
    const fitTerms = input.fundId ? await requireFitTerms(context.db, context.user.clientId, input.fundId) : undefined;
    return listInvestors(await viewFor(context, input), input, fitTerms);
  }),
  fit: discoveryUser.search.fit.handler(async ({ input, context }) => {
    const fitTerms = await requireFitTerms(context.db, context.user.clientId, input.fundId);
    return getInvestorFit(await viewFor(context), input.uuid, fitTerms);
  }),
  nodes: discoveryUser.search.nodes.handler(async ({ input, context }) =>
    listNodes(await viewFor(context, input), input),
  ),
  regions: discoveryUser.search.regions.handler(async ({ input, context }) => ({
    regions: listRegions(await viewFor(context, input), input),
  })),
  suggestions: discoveryUser.search.suggestions.handler(async ({ input, context }) => ({
    investors: suggestNames(await viewFor(context), input.searchString),
  })),
});
