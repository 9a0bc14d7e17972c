import { discoveryUser } from "#server/features/auth/public.ts";
import { notFound } from "#shared/api/refusal.ts";

import type { SearchIndex } from "./public.ts";

const unbuilt = () => Promise.reject(notFound("call"));

export const searchRoutes = (_index: SearchIndex) => ({
  investors: discoveryUser.search.investors.handler(unbuilt),
  nodes: discoveryUser.search.nodes.handler(unbuilt),
  regions: discoveryUser.search.regions.handler(unbuilt),
  suggestions: discoveryUser.search.suggestions.handler(unbuilt),
});
