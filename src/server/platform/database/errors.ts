import { createDiskFullError } from "../disk-space.ts";
import { UnavailableError } from "../unavailable-error.ts";
import { postgresError } from "./database.ts";

const DISK_FULL = "53100";
const READ_ONLY_TRANSACTION = "25006";
/** Serialization failure and deadlock: PostgreSQL has rolled the transaction back, and a retry may succeed. */
const CONFLICT_CODES = ["40001", "40P01"];
/** SQLSTATE classes 08 (connection), 53 (insufficient resources) and 57 (operator intervention), and socket errors. */
const OUTAGE_CODE = /^(08|53|57|E[A-Z_]+$)/;
/** `pg` gives its own connection errors no code. */
const OUTAGE_MESSAGE = /^Connection terminated|is not queryable$|^timeout exceeded when trying to connect$/;

export const createDatabaseUnavailableError = (cause: unknown) =>
  new UnavailableError("The portal's database is not available just now. Please try again in a moment.", { cause });

/** Returns `undefined` unless `error` is a query that failed because of the database's state. */
export function classifyQueryError(error: unknown): UnavailableError | undefined {
  const cause = postgresError(error);
  if (cause instanceof UnavailableError) return cause;
  const { code = "", message = "" } = cause ?? {};
  if (code === DISK_FULL) return createDiskFullError(error);
  if (code === READ_ONLY_TRANSACTION)
    return new UnavailableError(
      "The portal cannot save anything just now. Its disk may be full. Please tell its operator.",
      {
        cause: error,
      },
    );
  if (CONFLICT_CODES.includes(code))
    return new UnavailableError("Another change was being saved at the same time. Please try again.", { cause: error });
  if (OUTAGE_CODE.test(code) || OUTAGE_MESSAGE.test(message)) return createDatabaseUnavailableError(error);
  return undefined;
}
