import { identityOf } from "#server/features/investors/public.ts";
import { Refusal } from "#shared/api/refusal.ts";

import { identifyingPatch } from "./build-patch.ts";
import type { Findings } from "./findings.ts";
import { headerOf, type Mapping } from "./map-columns.ts";
import type { ParsedRow } from "./parse-rows.ts";

/** The rows of each investor, in the order in which the investors first appear. */
export async function groupByIdentity(
  rows: AsyncIterable<ParsedRow>,
  mapping: Mapping,
  findings: Findings,
): Promise<ParsedRow[][]> {
  const groups = new Map<string, ParsedRow[]>();
  // Placing a city is the costly part of an identity, and the next row mostly has the same.
  let last = { spelled: "", key: "" };
  for await (const row of rows) {
    const patch = identifyingPatch(row.investor);
    const spelled = JSON.stringify(patch);
    try {
      if (spelled !== last.spelled) last = { spelled, key: identityOf(patch).key };
      addTo(groups, last.key, row);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      const [field = ""] = Object.keys(error.data.fields ?? {});
      findings.reject(row.number, headerOf(mapping, field), error.message);
    }
  }
  return [...groups.values()];
}

export function addTo<Item>(groups: Map<string, Item[]>, key: string, item: Item): void {
  const group = groups.get(key);
  if (group) group.push(item);
  else groups.set(key, [item]);
}
