import type { Visibility } from "#server/features/investors/public.ts";
import { requireCity } from "#server/features/places/public.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";
import { type FilterNode, isInSubtree } from "#shared/reference/filter-tree.ts";

import type { InvestorIndex } from "./index/investor-index.ts";
import { filterAt } from "./index/passed-filters.ts";
import { inAll, inAny, type Slots } from "./index/slots.ts";
import { Matches } from "./matches.ts";
import { inPersonalScope, type PersonalScope } from "./personal-scope.ts";

/** The index as one user sees it at one moment. */
export interface View {
  index: InvestorIndex;
  visibility: Visibility;
  personal?: PersonalScope;
  now: Date;
}

/** A list of the filters, with those who pass its choices. That is undefined while it has none. */
export interface FilterList {
  node: FilterNode;
  passing: Slots | undefined;
}

/** An asset class that is open to the user. */
interface Branch {
  assetClass: AssetClass;
  key: string;
  isChosen: boolean;
  members: Slots;
  lists: FilterList[];
}

/** A query, with each of its conditions kept apart as a set, since a facet is counted without one of them. */
export interface Search {
  view: View;
  liveOnly: boolean;
  /** What holds for every count: entitlements, the personal scope, location, distance and keywords. */
  scope: Slots;
  /** With a distance filter: those left out of `scope` only because their city is unknown. */
  unlocatedScope: Slots | undefined;
  type: FilterList;
  aum: FilterList;
  branches: Branch[];
  /** Those who pass any chosen branch. */
  inBranches: Slots | undefined;
  /** The asset classes whose mandates count in this search. */
  liveClasses: readonly AssetClass[];
  /** Those with a live mandate that counts in this search. */
  live: Slots;
}

export const conditionsOf = (lists: FilterList[]) => lists.map(({ passing }) => passing);

function toList(index: InvestorIndex, filters: string[], node: FilterNode): FilterList {
  const choices = filters.filter((key) => isInSubtree(key, node.key));
  return { node, passing: choices.length > 0 ? index.filters.withAny(choices) : undefined };
}

function toBranch(index: InvestorIndex, filters: string[], assetClass: AssetClass): Branch {
  const { key, children } = filterAt(`asset_class/${assetClass}`);
  return {
    assetClass,
    key,
    isChosen: filters.some((filter) => isInSubtree(filter, key) || isInSubtree(key, filter)),
    members: index.filters.withAny([key]),
    lists: children.map((list) => toList(index, filters, list)),
  };
}

export function prepareSearch(view: View, query: SearchQuery): Search {
  const { filters, location, near, searchString, liveMandate } = query;
  const { index, visibility, now } = view;
  const openClasses = visibility.assetClasses ?? ASSET_CLASS_KEYS;
  const located = index.rows.places.inLocation(location, index.visibleTo(visibility));
  const eligible = inPersonalScope(index.rows, located, view.personal);
  const atAnyDistance = index.keywords.matching(searchString, eligible, openClasses);
  const branches = openClasses.map((assetClass) => toBranch(index, filters, assetClass));
  // A locked class has no branch, so a search for it alone has none chosen, and matches nothing.
  const chosen = filters.some((key) => isInSubtree(key, "asset_class"))
    ? branches.filter(({ isChosen }) => isChosen)
    : undefined;
  const liveClasses = chosen?.map(({ assetClass }) => assetClass) ?? openClasses;

  return {
    view,
    liveOnly: liveMandate,
    scope: near
      ? index.rows.positions.filterByDistance(atAnyDistance, requireCity(near.city), near.radiusKm)
      : atAnyDistance,
    unlocatedScope: near ? index.rows.positions.filterUnlocated(atAnyDistance) : undefined,
    type: toList(index, filters, filterAt("investor_type")),
    aum: toList(index, filters, filterAt("aum")),
    branches,
    inBranches: chosen && inAny(chosen.map(({ members, lists }) => inAll(members, ...conditionsOf(lists)))),
    liveClasses,
    live: index.mandates.liveIn(liveClasses, now),
  };
}

export function matchesOf({ view, scope, type, aum, inBranches, live, liveOnly }: Search): Matches {
  const slots = inAll(scope, type.passing, aum.passing, inBranches, liveOnly ? live : undefined);
  return new Matches(view.index.rows, slots, live);
}

export const findMatches = (view: View, query: SearchQuery): Matches => matchesOf(prepareSearch(view, query));
