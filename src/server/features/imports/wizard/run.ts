import { and, eq } from "drizzle-orm";
import { chunk } from "es-toolkit";
import { setImmediate } from "node:timers/promises";

import { findByIdentities, type Identity } from "#server/features/investors/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { Progress } from "#shared/api/import-findings.ts";

import { ENTRIES_AT_ONCE } from "../entries.ts";
import type { PackedBatch } from "../packing.ts";
import { importBatches, importDrafts, importEntries } from "../tables.ts";
import type { NewFirm } from "./describe-planned.ts";
import { findDuplicates } from "./find-duplicates.ts";

/** The findings of a dry run since its previous update. */
interface DryRunUpdate {
  progress?: Progress;
  firms?: NewFirm[];
  batches?: PackedBatch[];
  lists?: Omit<typeof importEntries.$inferInsert, "importId">[];
}

export type Run = ReturnType<typeof openRun>;

/** The main thread's side of one dry run. Its `signal` also fires once the draft is changed or discarded. */
export function openRun(db: Database, importId: string, runId: string, stopping: AbortSignal) {
  const superseded = new AbortController();
  const newFirms: NewFirm[] = [];
  const stillCounts = and(eq(importDrafts.importId, importId), eq(importDrafts.runId, runId));

  async function update(within: Database, fields: Partial<typeof importDrafts.$inferSelect>): Promise<void> {
    const [own] = await within
      .update(importDrafts)
      .set(fields)
      .where(stillCounts)
      .returning({ id: importDrafts.importId });
    if (!own) superseded.abort();
  }

  const store = ({ progress, batches = [], lists = [], firms = [] }: DryRunUpdate) =>
    db.transaction(async (tx) => {
      await update(tx, { runId, progress });
      if (superseded.signal.aborted) return;
      newFirms.push(...firms);
      if (batches.length > 0) await tx.insert(importBatches).values(batches.map((batch) => ({ importId, ...batch })));
      if (lists.length > 0) await tx.insert(importEntries).values(lists.map((list) => ({ importId, ...list })));
    });

  return {
    signal: AbortSignal.any([stopping, superseded.signal]),
    isSuperseded: () => superseded.signal.aborted,
    /** What the dry run's thread may call. */
    host: {
      store,
      findInvestors: (identities: Identity[]) => findByIdentities(db, identities),
    },
    /** Gives how many there are. */
    async listDuplicates(): Promise<number> {
      const found = await findDuplicates(db, newFirms);
      for (const [index, entries] of chunk(found, ENTRIES_AT_ONCE).entries()) {
        await store({ lists: [{ kind: "duplicates", position: index * ENTRIES_AT_ONCE, entries }] });
        await setImmediate();
      }
      return found.length;
    },
    finish: (outcome: Parameters<typeof update>[1]) => update(db, { ...outcome, runId: null, progress: null }),
  };
}
