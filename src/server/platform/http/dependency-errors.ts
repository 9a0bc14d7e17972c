import { createDiskFullError, isDiskFullError } from "../disk-space.ts";
import { UnavailableError } from "../unavailable-error.ts";

/** Returns `undefined` unless `error` is the failure of a dependency. */
export function toUnavailableError(error: unknown): UnavailableError | undefined {
  if (error instanceof UnavailableError) return error;
  if (isDiskFullError(error)) return createDiskFullError(error);
  return undefined;
}
