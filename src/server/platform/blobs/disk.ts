import { mkdir, open, opendir, rename, rm, writeFile } from "node:fs/promises";
import { join } from "node:path";

import { requireDiskSpace } from "../disk-space.ts";
import { getErrorCode } from "../error-code.ts";
import { BlobNotFoundError, type Blobs } from "./blobs.ts";
import { toWebStream } from "./web-stream.ts";

const PARTIAL_SUFFIX = ".part";
const SPACE_CHECK_INTERVAL_BYTES = 4 * 1024 * 1024;

/** A rename is durable only after its directory is synced. Windows neither supports nor needs this. */
async function syncDirectory(directory: string): Promise<void> {
  if (process.platform === "win32") return;
  const handle = await open(directory);
  await handle.sync().finally(() => handle.close());
}

/** Passes `content` through. Its size is unknown in advance, so the free space is checked at intervals. */
async function* checkSpaceWhileReading(directory: string, content: AsyncIterable<Uint8Array>) {
  await requireDiskSpace(directory);
  let uncheckedBytes = 0;
  for await (const chunk of content) {
    yield chunk;
    uncheckedBytes += chunk.length;
    if (uncheckedBytes < SPACE_CHECK_INTERVAL_BYTES) continue;
    await requireDiskSpace(directory);
    uncheckedBytes = 0;
  }
}

export async function openDiskBlobs(directory: string): Promise<Blobs> {
  await mkdir(directory, { recursive: true, mode: 0o700 });
  const getPath = (fileName: string) => join(directory, fileName);

  return {
    async put(key, content) {
      const partialPath = getPath(key + PARTIAL_SUFFIX);
      try {
        await writeFile(partialPath, checkSpaceWhileReading(directory, content), { mode: 0o600, flush: true });
        await rename(partialPath, getPath(key));
        await syncDirectory(directory);
      } catch (error) {
        await rm(partialPath, { force: true });
        throw error;
      }
    },
    async get(key) {
      const file = await open(getPath(key)).catch((error: unknown) => {
        throw getErrorCode(error) === "ENOENT" ? new BlobNotFoundError(`${getPath(key)} does not exist`) : error;
      });
      return toWebStream(file.createReadStream());
    },
    async remove(key) {
      await rm(getPath(key), { force: true });
      await rm(getPath(key + PARTIAL_SUFFIX), { force: true });
    },
    async *list() {
      for await (const { name } of await opendir(directory)) {
        if (!name.endsWith(PARTIAL_SUFFIX)) yield { key: name };
      }
    },
    checkHealth: () => requireDiskSpace(directory),
  };
}
