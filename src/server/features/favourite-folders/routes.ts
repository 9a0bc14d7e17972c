import type { SearchIndex } from "#server/features/search/public.ts";

export const favouriteFolderRoutes = (_index: SearchIndex) => ({});
