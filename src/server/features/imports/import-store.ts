import { and, eq, isNull } from "drizzle-orm";
import { setTimeout as sleep } from "node:timers/promises";

import { findByIdentities, type Identity } from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";
import type { Progress } from "#shared/api/import-findings.ts";

import { COMMAND_BATCH_MS, createBatchRunner, SERVER_BATCH_MS } from "./batch-runner.ts";
import type { PackedBatch } from "./packing.ts";
import type { OnProgress } from "./progress.ts";
import { startImport } from "./start-import.ts";
import { type Import, importBatches, imports } from "./tables.ts";
import { writeImport, writeStartedImports } from "./write-import.ts";

/** Leaves most batches to the server's `finishImports` job, which yields to requests. */
const SERVER_BATCH_DELAY_MS = 500;

interface ImportStoreOptions {
  onProgress?: OnProgress;
  /** Whether this process also serves requests. */
  isServer?: boolean;
  signal?: AbortSignal;
}

export type ImportStore = ReturnType<typeof createImportStore>;

/** The database steps of importing a file. Arguments and results are plain data, so another process can call them. */
export function createImportStore(platform: Platform, { onProgress, isServer, signal }: ImportStoreOptions) {
  const { db, settings } = platform;
  const runBatch = createBatchRunner(settings, isServer ? SERVER_BATCH_MS : COMMAND_BATCH_MS);

  async function handleBatch(stage: Progress["stage"], { created, updated, unchanged, total }: Import): Promise<void> {
    onProgress?.({ stage, done: created + updated + unchanged, total });
    if (isServer) await sleep(SERVER_BATCH_DELAY_MS, undefined, { signal });
  }

  return {
    writeStartedImports: () => writeStartedImports(db, runBatch, (state) => handleBatch("resuming", state)),
    async createImport(fields: Pick<Import, "id" | "fileName" | "options">) {
      await db.insert(imports).values(fields);
    },
    findInvestors: (identities: Identity[]) => findByIdentities(db, identities),
    async addImportBatches(importId: string, batches: PackedBatch[]) {
      await db.insert(importBatches).values(batches.map((batch) => ({ importId, ...batch })));
    },
    startImport: (id: string, counts: Parameters<typeof startImport>[2]) => startImport(platform, id, counts),
    async deleteUnstartedImport(id: string) {
      await db.delete(imports).where(and(eq(imports.id, id), isNull(imports.startedAt)));
    },
    writeImport: (id: string) => writeImport(db, id, runBatch, (state) => handleBatch("writing", state)),
  };
}
