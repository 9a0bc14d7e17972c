import type { SearchIndex } from "#server/features/search/public.ts";

export const mapRoutes = (_index: SearchIndex) => ({});
