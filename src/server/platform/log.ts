import { type Logger, pino } from "pino";

import { postgresError } from "./database/database.ts";
import type { Settings } from "./settings.ts";

export type Log = Logger;

/** A copy of an error that is safe to log or report. Drizzle's hold the values bound to a query. */
export function withoutSecrets(thrown: unknown): Error {
  if (!(thrown instanceof Error)) return new Error(String(thrown));
  const { name, message } = postgresError(thrown) ?? thrown;
  const frames = thrown.stack?.slice(String(thrown).length) ?? "";
  return Object.assign(new Error(message), { name, stack: `${name}: ${message}${frames}` });
}

/** Writes JSON lines to standard error, which leaves standard output to each command's result. */
export const createLog = ({ LOG_LEVEL }: Settings): Log =>
  pino({ level: LOG_LEVEL, serializers: { err: (error) => withoutSecrets(error).stack } }, process.stderr);
