import { type Matches, matchesOf, prepareSearch, type SearchIndex } from "#server/features/search/public.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { Refusal } from "#shared/api/refusal.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { groupBy } from "#shared/rules/collections.ts";

import type { ActiveFollow } from "./read-follows.ts";

/** The current result of a follow's query, as its user sees it. */
export interface FollowResult {
  follow: ActiveFollow;
  matches: Matches;
  /** The asset classes whose mandates count in this query. */
  mandateClasses: readonly AssetClass[];
}

/** A view costs a database query, and depends only on the user and on these fields of the search query. */
const getViewKey = ({ userId, query }: ActiveFollow) => `${userId} ${query.view} ${query.favouriteFolderId}`;

/** Skips a follow whose query is refused, such as a search within a deleted favourite folder. */
export async function runSearches(index: SearchIndex, follows: ActiveFollow[], now: Date): Promise<FollowResult[]> {
  const results: FollowResult[] = [];
  for (const group of groupBy(follows, getViewKey).values()) {
    let view;
    for await (const follow of iterateInTimeSlices(group)) {
      try {
        view ??= await index.viewFor({ user: follow.user, now }, follow.query);
        const search = prepareSearch(view, follow.query);
        results.push({ follow, matches: matchesOf(search), mandateClasses: search.liveClasses });
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
      }
    }
  }
  return results;
}
