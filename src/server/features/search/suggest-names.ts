import type { ListedInvestor } from "#shared/api/search.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";

import { Matches } from "./matches.ts";
import type { View } from "./search.ts";

const SUGGESTIONS = 8;

/** The best name matches come first whatever their size, and AUM only orders equally good ones. */
export function suggestNames({ index, visibility, now }: View, text: string): ListedInvestor[] {
  const live = index.mandates.liveIn(visibility.assetClasses ?? ASSET_CLASS_KEYS, now);
  const suggested: ListedInvestor[] = [];
  for (const slots of index.names.ranked(text, index.visibleTo(visibility))) {
    const matches = new Matches(index.rows, slots, live);
    suggested.push(...matches.largest(SUGGESTIONS - suggested.length).map((row) => matches.present(row)));
  }
  return suggested;
}
