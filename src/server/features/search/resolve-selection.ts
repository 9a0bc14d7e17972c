import { uniq } from "es-toolkit";

import type { UserContext } from "#server/features/auth/public.ts";
import type { Selection } from "#shared/api/favourite-folders.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import type { SearchIndex } from "./open-search-index.ts";

/**
 * Returns the selected investor ids, omitting those that are unknown or hidden from the user. A list of ids keeps its
 * order, and a search is in descending order of AUM.
 */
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
  if (Array.isArray(selection)) return uniq(selection.flatMap((id) => matches.find(id)?.id ?? []));
  return matches.largest(LIMITS.listedInvestors).map(({ id }) => id);
}
