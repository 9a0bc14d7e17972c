import { closeSync, fsyncSync, openSync } from "node:fs";

/** Calls fsync on a file or a directory. A rename is durable only after its directory is synced. */
export function syncPath(path: string): void {
  const descriptor = openSync(path, "r");
  try {
    fsyncSync(descriptor);
  } finally {
    closeSync(descriptor);
  }
}
