import { setImmediate as yieldToOthers } from "node:timers/promises";

import type { Database } from "#server/platform/database/database.ts";
import type { Likeness } from "#shared/api/duplicates.ts";

import { strengthOf } from "./likeness.ts";
import { Lookalikes } from "./lookalikes.ts";
import { readFirms, type StoredFirm } from "./read-firms.ts";
import type { Firm } from "./signs.ts";

interface StoredLookalike<Unsaved> {
  unsaved: Unsaved;
  stored: StoredFirm;
  reasons: Likeness[];
}

/** The stored investors that firms not yet saved look like, likeliest first. Each call reads all that are stored. */
export async function findStoredLookalikes<Unsaved extends Firm>(
  db: Database,
  firms: Unsaved[],
): Promise<StoredLookalike<Unsaved>[]> {
  if (firms.length === 0) return [];
  const lookalikes = new Lookalikes<Unsaved>();
  for (const [place, firm] of firms.entries()) {
    lookalikes.add(firm, firm);
    if (place % 1_000 === 0) await yieldToOthers();
  }

  const found: StoredLookalike<Unsaved>[] = [];
  for await (const page of readFirms(db)) {
    for (const stored of page)
      found.push(...lookalikes.find(stored).map(({ key, reasons }) => ({ unsaved: key, stored, reasons })));
  }
  return found.sort((a, b) => strengthOf(b.reasons) - strengthOf(a.reasons));
}
