import type { AssetClass } from "#shared/reference/asset-classes.ts";

import { countSlots, inAll, type Slots } from "./index/slots.ts";
import { conditionsOf, type FilterList, type Search } from "./search.ts";

/** How many investors each option would give, were it the only choice in its list. */
export function countFacets(search: Search): Record<string, number> {
  const { view, scope, type, aum, branches, inBranches, live, liveOnly } = search;
  const { index, visibility, now } = view;
  const facets: Record<string, number> = {};

  function countLists(lists: FilterList[], among: Slots): void {
    const createCounter = (applied: FilterList[]) =>
      index.filters.createCounter(inAll(among, ...conditionsOf(applied)));
    const countPassingAll = createCounter(lists);
    for (const list of lists) {
      const count = list.passing ? createCounter(lists.filter((other) => other !== list)) : countPassingAll;
      for (const { key } of [list.node, ...list.node.children]) facets[key] = count(key);
    }
  }

  countLists([onlyEntitled(type, visibility.types), aum], inAll(scope, inBranches, liveOnly ? live : undefined));

  const liveIn = (assetClass: AssetClass) => (liveOnly ? index.mandates.liveIn([assetClass], now) : undefined);
  for (const { assetClass, key, members, lists } of branches) {
    const inClass = inAll(scope, type.passing, aum.passing, members, liveIn(assetClass));
    facets[key] = countSlots(inAll(inClass, ...conditionsOf(lists)));
    countLists(lists, inClass);
  }
  return facets;
}

function onlyEntitled({ node, passing }: FilterList, types: string[] | null): FilterList {
  const keys = types?.map((type) => `${node.key}/${type}`);
  return { passing, node: { ...node, children: node.children.filter(({ key }) => keys?.includes(key) ?? true) } };
}
