import { sortBy, uniqBy } from "es-toolkit";

import { findStoredLookalikes } from "#server/features/duplicates/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import { LIKENESS_LABELS } from "#shared/api/duplicates.ts";
import type { Entry } from "#shared/api/import-findings.ts";

import { nameAndPlace } from "../entries.ts";
import type { NewFirm } from "./describe-planned.ts";

/** Each new investor that looks like a stored one, with the likeliest. */
export async function findDuplicates(db: Database, firms: NewFirm[]): Promise<Entry[]> {
  const likeliest = uniqBy(await findStoredLookalikes(db, firms), ({ unsaved }) => unsaved);
  return sortBy(likeliest, [({ unsaved }) => unsaved.row]).map(({ unsaved, stored, reasons }) => ({
    row: unsaved.row,
    ...nameAndPlace(unsaved),
    duplicateOf: { id: stored.id, ...nameAndPlace(stored) },
    reason: reasons.map((reason) => LIKENESS_LABELS[reason]).join(" · "),
  }));
}
