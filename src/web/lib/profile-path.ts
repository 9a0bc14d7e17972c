import { defaultStringifySearch } from "@tanstack/react-router";

import type { SearchQuery } from "#shared/api/search.ts";

/**
 * An investor's page. Given the query that found the investor, the page jumps to its keywords and marks them,
 * highlights its folder, and shows the fit with its fund.
 */
export function profilePath(investorId: string, query: Partial<SearchQuery> = {}): string {
  const { searchString = "", favouriteFolderId, fundId } = query;
  // A browser would take "." or ".." for a step in the path, and keywords with no word mark nothing anyway.
  const keywordSegment = /[\p{L}\p{N}]/u.test(searchString) ? `/${encodeURIComponent(searchString)}` : "";
  const queryString = defaultStringifySearch({ folderId: favouriteFolderId ?? undefined, fundId: fundId ?? undefined });
  return `/home/${investorId}${keywordSegment}${queryString}`;
}
