import { discoveryUser } from "#server/features/auth/public.ts";

import { listInvestors } from "./list-investors.ts";
import { listNodes } from "./list-nodes.ts";
import { listRegions } from "./list-regions.ts";
import type { SearchIndex } from "./open-search-index.ts";
import { suggestNames } from "./suggest-names.ts";

export const searchRoutes = ({ viewFor }: SearchIndex) => ({
  investors: discoveryUser.search.investors.handler(async ({ input, context }) =>
    listInvestors(await viewFor(context, input), input),
  ),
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
