import { withoutSecrets } from "../platform/log.ts";

/** One line for an operator: what went wrong, then what the system said of it. */
export function exitWithFailure(error: unknown): never {
  const { message } = withoutSecrets(error);
  const cause = error instanceof Error && error.cause ? withoutSecrets(error.cause).message : "";
  console.error((message.includes(cause) ? message : `${message} (${cause})`).replace(/\s*\n\s*/g, " "));
  process.exit(1);
}
