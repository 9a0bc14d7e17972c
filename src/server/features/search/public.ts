import type { Platform } from "#server/platform/platform.ts";

export type SearchIndex = Pick<Platform, "db">;

export const openSearchIndex = ({ db }: Platform): Promise<SearchIndex> => Promise.resolve({ db });
