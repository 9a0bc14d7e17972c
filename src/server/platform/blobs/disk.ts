import { mkdir, open, opendir, rename, rm, stat, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { Readable } from "node:stream";

import { unavailable } from "#shared/api/refusal.ts";

import type { Reporter } from "../telemetry.ts";
import type { Blobs } from "./blobs.ts";

const isDiskFull = (error: unknown) => ["ENOSPC", "EDQUOT"].includes((error as NodeJS.ErrnoException).code ?? "");

/** A rename is on the disk only once its folder is. Windows cannot sync a folder, and has no need to. */
async function syncFolder(folder: string): Promise<void> {
  if (process.platform === "win32") return;
  const handle = await open(folder);
  await handle.sync().finally(() => handle.close());
}

export async function openDiskBlobs(folder: string, { reportError }: Pick<Reporter, "reportError">): Promise<Blobs> {
  await mkdir(folder, { recursive: true, mode: 0o700 });
  const pathOf = (key: string) => join(folder, key);

  return {
    async put(key, content) {
      const draft = pathOf(`${key}.part`);
      try {
        await writeFile(draft, content, { mode: 0o600, flush: true });
        await rename(draft, pathOf(key));
        await syncFolder(folder);
      } catch (error) {
        await rm(draft, { force: true });
        if (!isDiskFull(error)) throw error;
        reportError(error, { during: "storing a document" });
        throw unavailable("The portal's disk is full, so the file was not stored. Please tell its operator.");
      }
    },
    async get(key) {
      const file = await open(pathOf(key));
      return Readable.toWeb(file.createReadStream(), { strategy: { highWaterMark: 1 } }) as ReadableStream<Uint8Array>;
    },
    remove: (key) => rm(pathOf(key), { force: true }),
    async *list() {
      for await (const { name } of await opendir(folder)) {
        // It may have gone since the folder was read.
        const found = await stat(pathOf(name)).catch(() => undefined);
        if (found) yield { key: name, storedAt: found.mtime };
      }
    },
  };
}
