import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import type { Database } from "#server/platform/database/database.ts";
import type { Likeness } from "#shared/api/duplicates.ts";

import { strengthOf } from "./likeness.ts";
import { Lookalikes } from "./lookalikes.ts";
import { readFirms, type StoredFirm } from "./read-firms.ts";
import type { Firm } from "./signs.ts";

interface Match<Unsaved> {
  unsaved: Unsaved;
  other: StoredFirm | Unsaved;
  reasons: Likeness[];
}

/**
 * Matches each of `unsavedFirms` against the stored investors and the firms before it, likeliest match first. Each call
 * reads all stored investors.
 */
export async function findLookalikes<Unsaved extends Firm>(
  db: Database,
  unsavedFirms: Unsaved[],
): Promise<Match<Unsaved>[]> {
  if (unsavedFirms.length === 0) return [];
  const lookalikes = new Lookalikes<Unsaved>();
  const matches: Match<Unsaved>[] = [];
  for (const [index, unsaved] of unsavedFirms.entries()) {
    for (const { key: other, reasons } of lookalikes.add(unsaved, unsaved)) matches.push({ unsaved, other, reasons });
    if (index % 1_000 === 0) await yieldToEventLoop();
  }
  for await (const page of readFirms(db)) {
    for (const other of page) {
      for (const { key: unsaved, reasons } of lookalikes.find(other)) matches.push({ unsaved, other, reasons });
    }
  }
  return matches.sort((a, b) => strengthOf(b.reasons) - strengthOf(a.reasons));
}
