import type { UserContext } from "#server/features/auth/public.ts";
import { type Visibility, visibilityOf } from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import { type SearchQuery, searchQuery } from "#shared/api/search.ts";

import { followChanges } from "./follow-changes.ts";
import type { Matches } from "./matches.ts";
import { readPersonalScope } from "./personal-scope.ts";
import { findMatches, type View } from "./search.ts";

const EVERYONE = searchQuery.parse({});

type Searcher = Pick<UserContext, "user" | "now">;

export interface SearchIndex {
  /** It holds every change that was committed before the call. Given a query, it is narrowed to its personal scope. */
  viewFor: (searcher: Searcher, query?: SearchQuery) => Promise<View>;
  /** The investors that a query finds for a user: the same that the list, the roundel and the map show. */
  match: (searcher: Searcher, query: SearchQuery) => Promise<Matches>;
  /** All that a user may see, its exclusions too. */
  visibleTo: (searcher: Searcher) => Promise<Matches>;
  countVisible: (visibility: Visibility) => Promise<number>;
  stop: () => Promise<void>;
}

export async function openSearchIndex(platform: Platform): Promise<SearchIndex> {
  const { index, catchUp, stop } = await followChanges(platform);

  async function viewFor({ user, now }: Searcher, query?: SearchQuery): Promise<View> {
    const stored = query && (await readPersonalScope(platform.db, user, query));
    await catchUp(stored?.version);
    return { index, visibility: visibilityOf(user.client), personal: stored?.personal, now };
  }

  async function countVisible(visibility: Visibility): Promise<number> {
    await catchUp();
    return findMatches({ index, visibility, now: new Date() }, EVERYONE).count();
  }

  return {
    viewFor,
    countVisible,
    match: async (searcher, query) => findMatches(await viewFor(searcher, query), query),
    visibleTo: async (searcher) => findMatches(await viewFor(searcher), EVERYONE),
    stop,
  };
}
