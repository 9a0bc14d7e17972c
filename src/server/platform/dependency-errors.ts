import { classifyQueryError } from "./database/errors.ts";
import { createDiskFullError, isDiskFullError } from "./disk-space.ts";
import { UnavailableError } from "./unavailable-error.ts";

/** Returns `undefined` unless `error` is a transient failure of the database, the disk, S3 or the mail server. */
export function toUnavailableError(error: unknown): UnavailableError | undefined {
  if (error instanceof UnavailableError) return error;
  if (isDiskFullError(error)) return createDiskFullError(error);
  return classifyQueryError(error);
}
