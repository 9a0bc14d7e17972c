import { ALLOCATION_BANDS, AUM_RANGES } from "../rules/amounts.ts";
import { ASSET_CLASSES } from "./asset-classes.ts";
import { INVESTOR_TYPES } from "./investor-types.ts";
import type { Option } from "./options.ts";
import { PREFERENCE_LISTS } from "./preferences.ts";

/** A choice in the filters. Its key is its path: `asset_class/hedge_fund/liquidity/monthly`. */
export interface FilterNode extends Option {
  readonly children: readonly FilterNode[];
}

interface Branch extends Option {
  readonly options?: readonly Branch[];
}

function toNode({ key, label, heading, options = [] }: Branch, parentKey?: string): FilterNode {
  const path = parentKey ? `${parentKey}/${key}` : key;
  return { key: path, label, heading, children: options.map((option) => toNode(option, path)) };
}

/** Follows from a class's allocation, so it is a filter and not a stored preference. */
const ALLOCATION_SIZE = { key: "allocation_size", label: "Allocation Size", options: ALLOCATION_BANDS };

const classBranches = ASSET_CLASSES.map((assetClass) => ({
  ...assetClass,
  options: [...PREFERENCE_LISTS[assetClass.key], ALLOCATION_SIZE],
}));

export const FILTER_TREE: readonly FilterNode[] = [
  toNode({ key: "asset_class", label: "Asset Class", options: classBranches }),
  toNode({ key: "investor_type", label: "Investor Type", options: INVESTOR_TYPES }),
  toNode({ key: "aum", label: "AUM", options: AUM_RANGES }),
];

const withDescendants = (node: FilterNode): FilterNode[] => [node, ...node.children.flatMap(withDescendants)];

export const FILTER_NODES: ReadonlyMap<string, FilterNode> = new Map(
  FILTER_TREE.flatMap(withDescendants).map((node) => [node.key, node]),
);

/** Whether `key` is `ancestorKey` or the key of one of its descendants. */
export const isInSubtree = (key: string, ancestorKey: string): boolean =>
  key === ancestorKey || key.startsWith(`${ancestorKey}/`);
