import type { SearchNode, SearchQuery, SortMode } from "#shared/api/search.ts";

import { type Group, GROUP_ORDERS, type Grouping, GROUPINGS, presentGroup, sumGroups } from "./groups.ts";
import { countryCodeOf } from "./index/places.ts";
import type { Matches } from "./matches.ts";
import { findMatches, type View } from "./search.ts";
import { shortNameOf } from "./short-name.ts";

type Level = SearchNode["level"];

/** What the roundel's five bands hold. */
const MAX_NODES = 259;

interface Node extends Group {
  level: Level;
  aliases?: string[];
}

function levelOf({ country, state, city }: SearchQuery["location"]): Level {
  if (city) return "firmName";
  if (state) return "city";
  if (country) return countryCodeOf(country) === "US" ? "state" : "city";
  return "country";
}

/** A firm that lacks the state or city to be grouped by stays a firm, so that the nodes add up to the list's total. */
function divide(matches: Matches, level: Level): { groups: Node[]; firms: Matches } {
  if (level === "firmName") return { groups: [], firms: matches };
  const grouping: Grouping = GROUPINGS[level];
  return {
    groups: sumGroups(matches.sumByPlace(), grouping).map((group) => ({ level, ...group })),
    firms: matches.filterByPlace((place) => !grouping.keyOf(place)),
  };
}

function largestFirms(firms: Matches): Node[] {
  return firms.largest(MAX_NODES).map((row) => {
    const { id, name, aliases, aum } = row;
    return { level: "firmName", id, name, aliases, aum, count: 1, hasLiveMandate: firms.isLive(row) };
  });
}

function presentNode(node: Node): SearchNode {
  const { level, id, name, aliases } = node;
  const hasCode = level === "country" || level === "state";
  return { level, ...presentGroup(node, hasCode ? id : shortNameOf(name, aliases)) };
}

export function listNodes(view: View, query: SearchQuery & { sortMode: SortMode }) {
  const level = levelOf(query.location);
  const { groups, firms } = divide(findMatches(view, query), level);
  const shown = [...groups, ...largestFirms(firms)].sort(GROUP_ORDERS[query.sortMode]).slice(0, MAX_NODES);
  return { level, nodes: shown.map(presentNode), more: groups.length + firms.count() - shown.length };
}
