import { ENTITLEMENT_LISTS, type EntitlementList, type Entitlements } from "../reference/entitlements.ts";
import type { Option } from "../reference/options.ts";

export const LIST_NAMES = Object.keys(ENTITLEMENT_LISTS) as EntitlementList[];

/** An object with a value for each of the nine lists. */
export const byList = <Value>(valueOf: (list: EntitlementList) => Value) =>
  Object.fromEntries(LIST_NAMES.map((list) => [list, valueOf(list)])) as Record<EntitlementList, Value>;

/** What is ticked in one list, in the list's own order. */
function entitledOptions(entitlements: Entitlements, list: EntitlementList): Option[] {
  const options: readonly Option[] = ENTITLEMENT_LISTS[list].options;
  return options.filter(({ key }) => entitlements[list]?.includes(key)).map(({ key, label }) => ({ key, label }));
}

/** Entitlements as the calls carry them. */
export const asOptions = (entitlements: Entitlements) => byList((list) => entitledOptions(entitlements, list));

/** A line for each list that differs, such as "Europe: added France; removed Spain". */
export function describeChanges(before: Entitlements, after: Entitlements): string[] {
  const lines = byList((list) => {
    const onlyIn = (verb: string, one: Entitlements, other: Entitlements) => {
      const options = entitledOptions(one, list).filter(({ key }) => !other[list]?.includes(key));
      return options.length > 0 ? [`${verb} ${options.map(({ label }) => label).join(", ")}`] : [];
    };
    const parts = [...onlyIn("added", after, before), ...onlyIn("removed", before, after)];
    return parts.length > 0 ? [`${ENTITLEMENT_LISTS[list].label}: ${parts.join("; ")}`] : [];
  });
  return Object.values(lines).flat();
}
