import { pick } from "es-toolkit";

import type { StoredInvestor } from "#server/features/investors/public.ts";
import type { Entry } from "#shared/api/import-findings.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";
import { differencesBetween } from "#shared/rules/differences.ts";

import { nameAndPlace } from "../entries.ts";
import type { Planned } from "../plan-import.ts";

export type NewFirm = ReturnType<typeof newFirmOf>;

/** What the search for duplicates goes by. */
export const newFirmOf = ({ row, after }: Planned) => ({
  row,
  ...pick(after, ["name", "aliases", "web", "country", "state", "city"]),
});

export function describePlanned({ row, patch, outcome, before, after }: Planned): Entry {
  const named = { row, id: before?.id, ...nameAndPlace(after) };
  if (before && outcome === "updated") return { ...named, changes: changesBetween(before, after, patch.lastUpdated) };
  return { ...named, type: after.type, aum: after.aum, contacts: (before ?? patch).contacts?.length };
}

function changesBetween(before: StoredInvestor, after: StoredInvestor, givenDate?: string | null): Entry["changes"] {
  const compared = (label: string, words: (investor: StoredInvestor) => string) =>
    words(before) === words(after) ? [] : [{ label, before: words(before), after: words(after) }];
  const changes = [
    ...differencesBetween(before, after),
    ...compared("Archived", ({ isArchived }) => (isArchived ? "Yes" : "No")),
    ...(givenDate ? compared("Last updated", ({ lastUpdated }) => formatTimestamp(lastUpdated)) : []),
  ];
  return changes.length > 0 ? changes : [{ label: "Contacts", before: null, after: "Only dates or ticks change" }];
}
