import type { UserContext } from "#server/features/auth/public.ts";
import type { Selection } from "#shared/api/favourite-folders.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import type { SearchIndex } from "./open-search-index.ts";

/** Returns the selected investor ids by descending AUM, omitting those that are unknown or hidden from the user. */
export async function resolveSelection(
  context: UserContext,
  index: SearchIndex,
  selection: Selection,
  createLimitError: () => Error,
): Promise<string[]> {
  const matches = Array.isArray(selection)
    ? (await index.visibleTo(context)).among(selection)
    : await index.match(context, selection);
  if (matches.count() > LIMITS.listedInvestors) throw createLimitError();
  return matches.largest(LIMITS.listedInvestors).map(({ id }) => id);
}
