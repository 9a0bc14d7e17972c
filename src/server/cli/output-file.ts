import { randomUUID } from "node:crypto";
import { rmSync } from "node:fs";
import { open, rename, rm, stat } from "node:fs/promises";
import { dirname } from "node:path";

import { syncPath } from "../platform/sync-path.ts";
import type { CommandCallbacks } from "./operations.ts";

/** A signal's default action skips `finally` blocks. Returns a function that unregisters the handlers. */
function removeOnSignal(path: string): () => void {
  function handleSignal(signal: NodeJS.Signals): void {
    rmSync(path, { force: true });
    process.kill(process.pid, signal);
  }
  process.once("SIGINT", handleSignal).once("SIGTERM", handleSignal);
  return () => void process.off("SIGINT", handleSignal).off("SIGTERM", handleSignal);
}

/** Writes a temporary file with mode 0600 and renames it to `path`, so a failure leaves an existing file unchanged. */
export async function withOutputFile<Result>(
  path: string,
  work: (writeOutput: CommandCallbacks["writeOutput"]) => Promise<Result>,
): Promise<Result> {
  function throwWriteError(cause: unknown): never {
    throw new Error(`${path} could not be written. Check that its folder is there, has room, and is yours.`, { cause });
  }

  const stats = await stat(path).catch(() => undefined);
  if (stats && !stats.isFile()) throw new Error(`${path} is not a file. Name the file to write.`);

  const temporaryPath = `${path}.${randomUUID()}.part`;
  const file = await open(temporaryPath, "ax", 0o600).catch(throwWriteError);
  const unregisterSignalHandlers = removeOnSignal(temporaryPath);
  try {
    const result = await work((chunk) => file.appendFile(chunk).catch(throwWriteError));
    await file.sync().catch(throwWriteError);
    await rename(temporaryPath, path).catch(throwWriteError);
    syncPath(dirname(path));
    return result;
  } finally {
    await file.close();
    await rm(temporaryPath, { force: true });
    unregisterSignalHandlers();
  }
}
