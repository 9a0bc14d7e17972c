import type { SearchGroup, SortMode } from "#shared/api/search.ts";
import { countryLabel, stateLabel } from "#shared/reference/countries.ts";

import type { Place } from "./index/places.ts";
import { largestFirst } from "./index/rows.ts";
import type { PlaceTotal } from "./matches.ts";

/** Investors summed by place, or one firm. */
export interface Group<Id extends string = string> {
  id: Id;
  name: string;
  count: number;
  aum: number | null;
  hasLiveMandate: boolean;
}

export interface Grouping {
  /** Places with one key are one group. A place with none is in no group. */
  keyOf: (place: Place) => string | undefined;
  describe: (place: Place) => { id: string; name: string };
}

export const GROUPINGS = {
  country: {
    keyOf: ({ country }) => country,
    describe: ({ country }) => ({ id: country, name: countryLabel(country) }),
  },
  state: {
    keyOf: ({ foldedStates }) => foldedStates[0],
    describe: ({ country, state }) => ({ id: state ?? "", name: stateLabel(country, state ?? "") }),
  },
  city: {
    keyOf: ({ foldedCity }) => foldedCity,
    describe: ({ city }) => ({ id: city ?? "", name: city ?? "" }),
  },
} satisfies Record<string, Grouping>;

export function sumGroups(totals: PlaceTotal[], { keyOf, describe }: Grouping): Group[] {
  const groups = new Map<string, Group>();
  // The fullest place comes first, so that a group goes by its commonest spelling.
  for (const { place, count, aum, hasLiveMandate } of totals.toSorted((a, b) => b.count - a.count)) {
    const key = keyOf(place);
    if (!key) continue;
    const group = groups.get(key) ?? { count: 0, aum: 0, hasLiveMandate, ...describe(place) };
    group.count += count;
    group.aum = (group.aum ?? 0) + aum;
    group.hasLiveMandate ||= hasLiveMandate;
    groups.set(key, group);
  }
  return [...groups.values()];
}

export const GROUP_ORDERS: Record<SortMode, (a: Group, b: Group) => number> = {
  // Some registers give no AUM at all, and their fullest places must still come first.
  hedgeFundAllocation: (a, b) => (b.aum ?? -1) - (a.aum ?? -1) || b.count - a.count || largestFirst(a, b),
  children: (a, b) => b.count - a.count || largestFirst(a, b),
};

export function presentGroup<Id extends string>(group: Group<Id>, shortName: string): SearchGroup & { id: Id } {
  const { id, name, count, aum, hasLiveMandate } = group;
  return { id, name, shortName, children: count, hedgeFundAllocation: aum, mandate: hasLiveMandate };
}
