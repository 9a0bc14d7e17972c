import { randomInt } from "node:crypto";
import { setTimeout as sleep } from "node:timers/promises";

import { DirectoryLockedError } from "../platform/database/directory-lock.ts";
import { readSettings } from "../platform/settings.ts";
import { type CommandCallbacks, createOperations, type Operations } from "./operations.ts";
import { connectToRpcServer } from "./rpc/client.ts";
import { showProgress, showStatus } from "./status-line.ts";
import { withPlatform } from "./with-platform.ts";

type Work<Result> = (operations: Operations) => Promise<Result>;

const rejectOutput = () => Promise.reject(new Error("withOperations was called without writeOutput."));

/**
 * Calls `work` with the portal's operations. They run in the server if one holds the embedded database's lock, and
 * otherwise in this process. Waits while any other process holds the lock.
 */
export async function withOperations<Result>(
  work: Work<Result>,
  writeOutput: CommandCallbacks["writeOutput"] = rejectOutput,
): Promise<Result> {
  for (;;) {
    try {
      return await attemptWork(work, { showProgress, writeOutput }).finally(() => showStatus(""));
    } catch (error) {
      if (!(error instanceof DirectoryLockedError)) throw error;
    }
    showStatus("Waiting for another investor-portal process");
    // The jitter separates two commands that start together.
    await sleep(randomInt(100, 400));
  }
}

async function attemptWork<Result>(work: Work<Result>, callbacks: CommandCallbacks): Promise<Result> {
  const { DATABASE_URL, DATA_DIR } = readSettings(process.env);
  const client = DATABASE_URL ? undefined : await connectToRpcServer(DATA_DIR, callbacks);
  if (client) return work(client.operations).finally(client.close);
  return withPlatform((platform) => work(createOperations(platform, callbacks)));
}
