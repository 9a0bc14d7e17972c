import type { SearchIndex } from "#server/features/search/public.ts";

export const editorRoutes = (_index: SearchIndex) => ({});
