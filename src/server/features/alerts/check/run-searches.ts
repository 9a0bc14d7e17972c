import { type Matches, matchesOf, prepareSearch, type SearchIndex } from "#server/features/search/public.ts";
import { iterateInTimeSlices } from "#server/platform/time-slices.ts";
import { Refusal } from "#shared/api/refusal.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";

import type { ActiveFollow } from "./read-follows.ts";

/** The current result of a follow's query, as its user sees it. */
export interface FollowResult {
  follow: ActiveFollow;
  matches: Matches;
  /** The asset classes whose mandates count in this query. */
  mandateClasses: readonly AssetClass[];
}

/** Skips a follow whose query is refused, such as a search within a deleted favourite folder. */
export async function runSearches(index: SearchIndex, follows: ActiveFollow[], now: Date): Promise<FollowResult[]> {
  const results: FollowResult[] = [];
  for await (const follow of iterateInTimeSlices(follows)) {
    const { user, query } = follow;
    try {
      const search = prepareSearch(await index.viewFor({ user, now }, query), query);
      results.push({ follow, matches: matchesOf(search), mandateClasses: search.liveClasses });
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
    }
  }
  return results;
}
