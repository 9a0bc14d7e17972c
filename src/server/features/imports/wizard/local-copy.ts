import { mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";

import type { Blobs } from "#server/platform/blobs/blobs.ts";

/** A file is read several times, by a thread that cannot reach the blob store. `work` may write beside the copy. */
export async function withLocalCopy<Result>(
  blobs: Blobs,
  key: string,
  work: (path: string) => Promise<Result>,
): Promise<Result> {
  const folder = await mkdtemp(join(tmpdir(), "investor-portal-import-"));
  try {
    const path = join(folder, "upload");
    await writeFile(path, await blobs.get(key));
    return await work(path);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}
