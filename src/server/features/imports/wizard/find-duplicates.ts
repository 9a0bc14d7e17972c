import { sortBy, uniqBy } from "es-toolkit";

import { findLookalikes } from "#server/features/duplicates/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { LIKENESS_LABELS } from "#shared/api/duplicates.ts";
import type { Entry } from "#shared/api/import-findings.ts";

import { nameAndPlace } from "../entries.ts";
import type { NewFirm } from "./describe-planned.ts";

/** Lists each new investor that looks like a stored one or like an earlier row of the file, with its likeliest match. */
export async function findDuplicates(db: Database, firms: NewFirm[]): Promise<Entry[]> {
  const likeliest = uniqBy(await findLookalikes(db, firms), ({ unsaved }) => unsaved);
  return sortBy(likeliest, [({ unsaved }) => unsaved.row]).map(({ unsaved, other, reasons }) => ({
    row: unsaved.row,
    ...nameAndPlace(unsaved),
    duplicateOf: "row" in other ? { row: other.row, ...nameAndPlace(other) } : { id: other.id, ...nameAndPlace(other) },
    reason: reasons.map((reason) => LIKENESS_LABELS[reason]).join(" · "),
  }));
}
