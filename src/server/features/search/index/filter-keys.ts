import type { ClassProfile, Investor } from "#shared/api/investor-record.ts";
import { allocationBandOf, aumRangeOf } from "#shared/rules/amounts.ts";

function keysInList(list: string, options: (string | null | undefined)[]): string[] {
  const keys = options.filter((option) => option != null).map((option) => `${list}/${option}`);
  return keys.length > 0 ? [list, ...keys] : [];
}

function keysInClass([assetClass, { preferences, allocation }]: [string, ClassProfile]): string[] {
  const lists = { ...preferences, allocation_size: [allocationBandOf(allocation)?.key] };
  return Object.entries(lists).flatMap(([list, options]) => keysInList(`asset_class/${assetClass}/${list}`, options));
}

/** Every filter that the investor passes, parents included. */
export function filterKeysOf({ type, aum, assetClasses }: Investor): string[] {
  return [
    ...keysInList("investor_type", [type]),
    ...keysInList("aum", [aumRangeOf(aum)?.key]),
    ...keysInList("asset_class", Object.keys(assetClasses)),
    ...Object.entries(assetClasses).flatMap(keysInClass),
  ];
}
