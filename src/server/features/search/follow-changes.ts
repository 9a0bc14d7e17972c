import { Readable } from "node:stream";
import { setImmediate as yieldToEventLoop, setTimeout as sleep } from "node:timers/promises";

import {
  hasRevision,
  readChangedInvestors,
  readDataVersion,
  readRemovedIds,
  readRevisionStamp,
  type RevisionStamp,
  type StoredInvestor,
} from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import { InvestorIndex } from "./index/investor-index.ts";
import { readSnapshotFile, writeSnapshotFile } from "./snapshot-file.ts";

const BUSY_POLL_MS = 25;
const IDLE_POLL_MS = 1_000;

/** A start reads fewer changes than this in about the time that a snapshot takes to write. */
export const MIN_CHANGES_PER_SNAPSHOT = 1_000;

/** Fills an index from its snapshot and the database, and then reads only what changes, whichever process changed it. */
export async function followChanges(platform: Platform) {
  const { db, reportError } = platform;
  const saved = await readSnapshotFile(platform);
  const index = saved?.index ?? new InvestorIndex();
  let version = saved?.revision.version ?? 0;
  /** The revision that the index equals. Undefined for good once a read has failed or the database was rolled back. */
  let revision: RevisionStamp | undefined = saved?.revision ?? { version, madeAt: undefined };
  let unsavedChangeCount = 0;
  let pendingRead: Promise<void> | undefined;

  /** Returns the highest version that it read. */
  async function applyChanges(): Promise<number> {
    let highestVersion = version;
    // The stream reads ahead, so PostgreSQL prepares the next page while this one is indexed.
    const pages: AsyncIterable<StoredInvestor[]> = Readable.from(readChangedInvestors(db, version));
    for await (const page of pages) {
      await yieldToEventLoop();
      for (const investor of page) {
        if (investor.isArchived) index.remove(investor.id);
        else index.put(investor);
        highestVersion = Math.max(highestVersion, investor.version);
      }
      unsavedChangeCount += page.length;
    }
    const removedIds = await readRemovedIds(db, version);
    for (const id of removedIds) index.remove(id);
    unsavedChangeCount += removedIds.length;
    return highestVersion;
  }

  async function readUpTo(targetVersion: number): Promise<void> {
    const previousRevision = revision;
    revision = undefined;
    version = Math.max(targetVersion, await applyChanges());
    if (previousRevision && (await hasRevision(db, previousRevision))) revision = await readRevisionStamp(db, version);
  }

  /** A caller that has just read the data version passes it on. */
  async function catchUp(dataVersion?: number): Promise<void> {
    const targetVersion = dataVersion ?? (await readDataVersion(db));
    // Callers share one read. It may have begun before the change that this caller needs, hence the loop.
    while (version < targetVersion)
      await (pendingRead ??= readUpTo(targetVersion).finally(() => (pendingRead = undefined)));
  }

  /** Keeps pace with an import, which the next search would otherwise have to read all at once. */
  async function pollForChanges(signal: AbortSignal): Promise<void> {
    let [polledVersion, intervalMs] = [version, IDLE_POLL_MS];
    while (await sleep(intervalMs, true, { signal, ref: false }).catch(() => false)) {
      await catchUp().catch((error: unknown) => reportError(error, { during: "indexing" }));
      intervalMs = version > polledVersion ? BUSY_POLL_MS : Math.min(intervalMs * 2, IDLE_POLL_MS);
      polledVersion = version;
    }
  }

  async function saveSnapshotIfDue(): Promise<void> {
    if (!revision || unsavedChangeCount < MIN_CHANGES_PER_SNAPSHOT) return;
    await writeSnapshotFile(platform, { index, revision });
    unsavedChangeCount = 0;
  }

  await catchUp();
  await saveSnapshotIfDue();
  const shutdown = new AbortController();
  const polling = pollForChanges(shutdown.signal);

  async function stop(): Promise<void> {
    shutdown.abort();
    await polling;
    await saveSnapshotIfDue();
  }

  return { index, catchUp, stop };
}
