import { chunk, throttle } from "es-toolkit";
import type { MessagePort } from "node:worker_threads";

import { readSheetsFromFile } from "#server/platform/spreadsheets/read-sheets.ts";
import { converse } from "#server/platform/workers/conversation.ts";
import type { DryRun, DryRunKind, Entry, Progress } from "#shared/api/import-findings.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";

import { ENTRIES_AT_ONCE } from "./entries.ts";
import { createBatchPacker } from "./packing.ts";
import { planImport } from "./plan-import.ts";
import { readTable } from "./read-table.ts";
import { describePlanned, newFirmOf } from "./wizard/describe-planned.ts";
import { writeInvalidRows } from "./wizard/invalid-rows.ts";
import { orRefused } from "./wizard/refusals.ts";
import type { Run } from "./wizard/run.ts";

interface Request {
  port: MessagePort;
  path: string;
  /** Where the CSV of invalid rows goes, if there are any. */
  invalidRowsPath: string;
  options: ImportOptions;
}

const OUTCOMES = ["created", "updated", "unchanged"] as const;

/** Reads and plans a file as the command does, and hands the plan and its lists to the main thread as they come. */
export default function dryRunFile(request: Request) {
  return orRefused(dryRun(request));
}

async function dryRun({ port, path, invalidRowsPath, options }: Request): Promise<DryRun> {
  const host = converse<Run["host"]>(port);
  const counts = { created: 0, updated: 0, unchanged: 0, invalid: 0, duplicates: 0 };
  function numbered(kind: DryRunKind, entries: Entry[]) {
    const position = counts[kind];
    counts[kind] += entries.length;
    return entries.length > 0 ? [{ kind, position, entries }] : [];
  }

  let progress: Progress = { stage: "reading", done: 0 };
  const showReading = throttle(() => void host.store.asEvent({ progress }), 500, { edges: ["leading"] });
  const table = await readTable(await readSheetsFromFile(path), options, (reached) => {
    progress = reached;
    if (reached.stage === "reading") showReading();
  });

  const packBatches = createBatchPacker();
  for await (const planned of planImport(host.findInvestors, table, options)) {
    const lists = OUTCOMES.flatMap((kind) =>
      numbered(kind, planned.filter(({ outcome }) => outcome === kind).map(describePlanned)),
    );
    const firms = planned.filter(({ outcome }) => outcome === "created").map(newFirmOf);
    await host.store({ progress, lists, firms, batches: packBatches(planned) });
  }

  for (const entries of chunk(await writeInvalidRows(table, invalidRowsPath), ENTRIES_AT_ONCE)) {
    await host.store({ progress, lists: numbered("invalid", entries) });
  }
  const { warnings, unknownWords } = table.findings;
  return { counts, located: table.findings.counts.located, warnings, unknownWords };
}
