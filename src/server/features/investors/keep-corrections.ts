import type { InvestorPatch } from "#shared/api/investor-record.ts";

import {
  foldForIdentity,
  type Identity,
  isSourceKey,
  nameIdentity,
  partsOfKey,
  requireNameAndPlace,
} from "./identity.ts";
import type { StoredInvestor } from "./read-investors.ts";

/**
 * A file's patch without what would undo a correction or a merge: a name and place that the investor has left behind,
 * and a list of aliases that lacks its merged names.
 */
export function keepCorrections(
  stored: StoredInvestor,
  mergedKeys: string[],
  identity: Identity,
  patch: InvestorPatch,
): InvestorPatch {
  if (identity.id) return patch;
  const nameKey = identity.foldedName === undefined ? mergedNameKey(mergedKeys, patch) : identity.key;
  const { name, country, state, city, latitude, longitude, ...rest } = patch;
  const current = nameKey && nameKey !== nameIdentity(stored).key ? rest : patch;
  if (mergedKeys.length === 0 || patch.aliases === undefined) return current;

  const mergedNames = mergedKeys.filter((key) => !isSourceKey(key)).map((key) => partsOfKey(key)[0]);
  const kept = stored.aliases.filter((alias) => mergedNames.includes(foldForIdentity(alias)));
  return { ...current, aliases: [...new Set([...(patch.aliases ?? []), ...kept])] };
}

function mergedNameKey(mergedKeys: string[], patch: InvestorPatch): string | undefined {
  if (mergedKeys.length === 0 || !patch.name || !patch.country) return undefined;
  const { key } = nameIdentity(requireNameAndPlace(patch));
  return mergedKeys.includes(key) ? key : undefined;
}
