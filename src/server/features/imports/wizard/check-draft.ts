import { and, eq, isNotNull } from "drizzle-orm";
import { randomUUID } from "node:crypto";
import { createReadStream } from "node:fs";
import { MessageChannel } from "node:worker_threads";
import * as z from "zod";

import type { Database } from "#server/platform/database/database.ts";
import { addJob, type Job } from "#server/platform/jobs/job.ts";
import type { Platform } from "#server/platform/platform.ts";
import { converse } from "#server/platform/workers/conversation.ts";
import { inWorker } from "#server/platform/workers/in-worker.ts";

import type dryRunFile from "../dry-run.worker.ts";
import { importBatches, importDrafts, importEntries } from "../tables.ts";
import { inTheWizard } from "../ways-out.ts";
import { type Draft, requireDraft, UNCHECKED, updateDraft } from "./drafts.ts";
import { withLocalCopy } from "./local-copy.ts";
import { openRun, type Run } from "./run.ts";

const dryRunInWorker = inWorker<typeof dryRunFile>("imports/dry-run", "long");

const FAILED = { message: "The dry run failed on the server, and nothing was changed. Please run it again." };

export function requestCheck({ db, jobSignals }: Platform, id: string): Promise<void> {
  return db.transaction(async (tx) => {
    if ((await requireDraft(tx, id)).progress) return;
    await updateDraft(tx, id, { ...UNCHECKED, progress: { stage: "reading", done: 0 } });
    await addJob({ db: tx, jobSignals }, checkDraft, { id });
  });
}

/** The dry run. It stores the plan as it goes, so that starting the import is only a promise to write it. */
export const checkDraft: Job<{ id: string }> = {
  name: "check-import",
  payload: z.object({ id: z.uuid() }),
  async run(platform, { id }, stopping) {
    const runId = randomUUID();
    const draft = await claim(platform.db, id, runId);
    if (!draft?.fileKey) return;
    if (draft.invalidRowsKey) await platform.blobs.remove(draft.invalidRowsKey);
    const run = openRun(platform.db, id, runId, stopping);
    try {
      await withLocalCopy(platform.blobs, draft.fileKey, (path) => check(platform, draft, path, run));
    } catch (error) {
      stopping.throwIfAborted();
      if (run.isSuperseded()) return;
      platform.reportError(error, { during: "a dry run" });
      await run.finish({ fault: FAILED });
    }
  },
};

/** Makes this run the one that counts, if one is still wanted, and clears what earlier ones stored. */
function claim(db: Database, id: string, runId: string): Promise<Draft | undefined> {
  return db.transaction(async (tx) => {
    const [claimed] = await tx
      .update(importDrafts)
      .set({ runId, runAt: new Date() })
      .where(and(eq(importDrafts.importId, id), isNotNull(importDrafts.progress)))
      .returning({ id: importDrafts.importId });
    if (!claimed) return undefined;
    await tx.delete(importBatches).where(eq(importBatches.importId, id));
    await tx.delete(importEntries).where(eq(importEntries.importId, id));
    const draft = await requireDraft(tx, id);
    await updateDraft(tx, id, { invalidRowsKey: null });
    return draft;
  });
}

async function check({ blobs }: Platform, { options, source }: Draft, path: string, run: Run): Promise<void> {
  const set = source && !options.map.source ? { ...options.set, source } : options.set;
  const invalidRowsPath = `${path}-invalid`;
  const { port1, port2: port } = new MessageChannel();
  converse(port1, run.host);
  const answer = await dryRunInWorker(
    { port, path, invalidRowsPath, options: { ...options, set } },
    { signal: run.signal, transferList: [port] },
  ).finally(() => port1.close());
  if ("refused" in answer) return run.finish({ fault: inTheWizard(answer.refused.message) });

  answer.result.counts.duplicates = await run.listDuplicates();
  const invalidRowsKey = answer.result.counts.invalid > 0 ? randomUUID() : null;
  if (invalidRowsKey) await blobs.put(invalidRowsKey, createReadStream(invalidRowsPath), importDrafts.invalidRowsKey);
  await run.finish({ dryRun: answer.result, invalidRowsKey });
  if (invalidRowsKey && run.isSuperseded()) await blobs.remove(invalidRowsKey);
}
