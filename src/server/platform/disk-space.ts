import { statfs } from "node:fs/promises";

import { getErrorCode } from "./error-code.ts";
import { UnavailableError } from "./unavailable-error.ts";

/** Uploads are refused below this much free space, so that an embedded database on the same disk can still write. */
const RESERVED_BYTES = 128 * 1024 * 1024;

export const isDiskFullError = (error: unknown): boolean => ["ENOSPC", "EDQUOT"].includes(getErrorCode(error) ?? "");

export const createDiskFullError = (cause: unknown) =>
  new UnavailableError("The portal's disk is full, so this was not saved. Please tell its operator.", { cause });

export async function getFreeBytes(directory: string): Promise<number> {
  const { bavail, bsize } = await statfs(directory);
  return bavail * bsize;
}

export async function requireDiskSpace(directory: string, writeBytes = 0): Promise<void> {
  const [freeBytes, requiredBytes] = [await getFreeBytes(directory), RESERVED_BYTES + writeBytes];
  if (freeBytes < requiredBytes)
    throw createDiskFullError(new Error(`${directory} has ${freeBytes} bytes free; ${requiredBytes} are required`));
}
