import type { SearchIndex } from "#server/features/search/public.ts";

export const favouriteRoutes = (_index: SearchIndex) => ({});
