import { setImmediate as yieldToOthers, setTimeout as wait } from "node:timers/promises";

import { readChangedInvestors, readDataVersion, readRemovedIds } from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import type { InvestorIndex } from "./index/investor-index.ts";

const BUSY_POLL_MS = 25;
const IDLE_POLL_MS = 1_000;

/** Fills the index from the database, and then reads only what changes, whichever process changed it. */
export async function followChanges({ db, reportError }: Platform, index: InvestorIndex) {
  let version = 0;
  let reading: Promise<void> | undefined;

  async function readUpTo(wanted: number): Promise<void> {
    let reached = wanted;
    for await (const page of readChangedInvestors(db, version)) {
      for (const investor of page) {
        if (investor.isArchived) index.remove(investor.id);
        else index.put(investor);
        reached = Math.max(reached, investor.version);
      }
      await yieldToOthers();
    }
    for (const id of await readRemovedIds(db, version)) index.remove(id);
    version = reached;
  }

  /** A caller that has just read the data version passes it on. */
  async function catchUp(newest?: number): Promise<void> {
    const wanted = newest ?? (await readDataVersion(db));
    // Callers share one read. It may have begun before the change that this caller needs, hence the loop.
    while (version < wanted) await (reading ??= readUpTo(wanted).finally(() => (reading = undefined)));
  }

  /** Keeps pace with an import, which the next search would otherwise have to read all at once. */
  async function poll(signal: AbortSignal): Promise<void> {
    let [seen, pause] = [version, IDLE_POLL_MS];
    while (await wait(pause, true, { signal, ref: false }).catch(() => false)) {
      await catchUp().catch((error: unknown) => reportError(error, { during: "indexing" }));
      pause = version > seen ? BUSY_POLL_MS : Math.min(pause * 2, IDLE_POLL_MS);
      seen = version;
    }
  }

  await catchUp();
  const stopping = new AbortController();
  const polling = poll(stopping.signal);

  return {
    catchUp,
    stop: (): Promise<void> => {
      stopping.abort();
      return polling;
    },
  };
}
