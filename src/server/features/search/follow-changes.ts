import { setImmediate } from "node:timers/promises";

import { readChangedInvestors, readDataVersion } from "#server/features/investors/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import type { InvestorIndex } from "./index/investor-index.ts";

/** Fills the index from the database, and then reads only what changes, whichever process changed it. */
export async function followChanges({ db }: Platform, index: InvestorIndex) {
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
      await setImmediate();
    }
    version = reached;
  }

  async function catchUp(): Promise<void> {
    const wanted = await readDataVersion(db);
    // Callers share one read. It may have begun before the change that this caller needs, hence the loop.
    while (version < wanted) await (reading ??= readUpTo(wanted).finally(() => (reading = undefined)));
  }

  await catchUp();
  return { catchUp };
}
