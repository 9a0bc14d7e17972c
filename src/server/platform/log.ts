import { type Logger, pino, stdTimeFunctions } from "pino";

import { postgresError } from "./database/database.ts";
import type { Settings } from "./settings.ts";

export type Log = Logger;

const URL_PASSWORD = /(?<=\/\/[^\s/:@"]{0,255}:)[^\s/"]+(?=@)/g;
/** A base64url path segment or query value of at least 256 bits, which is the size of `newToken()`. */
const URL_TOKEN = /(?<=[/=])[\w-]{43,}/g;
/** The end of a `DrizzleQueryError` message. */
const QUERY_PARAMETERS = /\nparams: .*/s;

/** Browsers and SMTP servers quote URLs in their error messages, and a URL may contain a credential. */
const redactUrlSecrets = (text: string): string =>
  text.replace(URL_PASSWORD, "[redacted]").replace(URL_TOKEN, "[redacted]");

/** A copy of an error that is safe to log or report. Drizzle's hold the values bound to a query. */
export function withoutSecrets(thrown: unknown): Error {
  if (!(thrown instanceof Error)) return new Error(redactUrlSecrets(String(thrown)));
  const { name, message } = postgresError(thrown) ?? thrown;
  const frames = thrown.stack?.slice(String(thrown).length) ?? "";
  const stack = redactUrlSecrets(`${name}: ${message}${frames}`);
  return Object.assign(new Error(redactUrlSecrets(message)), { name, stack });
}

/** Pino uses an error's own message as `msg` when a caller gives none, as Fastify's plugins do. */
const redactMessage = (message: unknown): string => redactUrlSecrets(String(message).replace(QUERY_PARAMETERS, ""));

/** Writes JSON lines to standard error, which leaves standard output to each command's result. */
export const createLog = ({ LOG_LEVEL }: Settings): Log =>
  pino(
    {
      level: LOG_LEVEL,
      timestamp: stdTimeFunctions.isoTime,
      serializers: { err: (error) => withoutSecrets(error).stack, msg: redactMessage },
    },
    process.stderr,
  );
