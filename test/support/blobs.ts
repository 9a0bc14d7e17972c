import type { Blobs } from "#server/platform/blobs/blobs.ts";

export async function listBlobKeys(blobs: Blobs) {
  const keys = [];
  for await (const { key } of blobs.list()) keys.push(key);
  return keys.toSorted();
}
