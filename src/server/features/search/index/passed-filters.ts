import type { ClassProfile, Investor } from "#shared/api/investor-record.ts";
import { FILTER_NODES, type FilterNode } from "#shared/reference/filter-tree.ts";
import { allocationBandOf, aumRangeOf } from "#shared/rules/amounts.ts";

export const filterAt = (key: string) => FILTER_NODES.get(key) as FilterNode;

/** By the last part of their keys, which is what a record holds. Building each whole key would slow the start. */
const CHILDREN = new Map(
  [...FILTER_NODES.values()].map((parent) => [
    parent,
    new Map(parent.children.map((child) => [child.key.slice(parent.key.length + 1), child])),
  ]),
);

type Found = FilterNode | undefined;

const childOf = (parent: Found, key: string | null | undefined) => parent && CHILDREN.get(parent)?.get(key ?? "");

function eachOption(
  assetClass: string,
  lists: ClassProfile["preferences"],
  visit: (list: FilterNode, option: FilterNode) => void,
): void {
  const branch = childOf(filterAt("asset_class"), assetClass);
  for (const [listKey, optionKeys] of Object.entries(lists)) {
    const list = childOf(branch, listKey);
    for (const key of optionKeys) {
      const option = childOf(list, key);
      if (list && option) visit(list, option);
    }
  }
}

export function preferenceLabels(assetClass: string, { preferences }: ClassProfile): string[] {
  const labels: string[] = [];
  eachOption(assetClass, preferences, (_, { label }) => labels.push(label));
  return labels;
}

/** The key of every filter that the investor passes, parents included. A key may repeat. */
export function passedFilters({ type, aum, assetClasses }: Investor): string[] {
  const keys: string[] = [];
  const add = (list: FilterNode, option: Found) => option && keys.push(list.key, option.key);
  const addIn = (list: string, key: string | null | undefined) => add(filterAt(list), childOf(filterAt(list), key));

  addIn("investor_type", type);
  addIn("aum", aumRangeOf(aum)?.key);
  for (const [assetClass, { preferences, allocation }] of Object.entries(assetClasses)) {
    addIn("asset_class", assetClass);
    eachOption(assetClass, preferences, add);
    const band = allocationBandOf(allocation);
    if (band) eachOption(assetClass, { allocation_size: [band.key] }, add);
  }
  return keys;
}
