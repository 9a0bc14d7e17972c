import { withoutSecrets } from "../platform/log.ts";

/** One line for an operator: the message of `error`, then that of its cause. */
export function describeFailure(error: unknown): string {
  const { message } = withoutSecrets(error);
  const cause = error instanceof Error && error.cause ? withoutSecrets(error.cause).message : "";
  return (message.includes(cause) ? message : `${message} (${cause})`).replace(/\s*\n\s*/g, " ");
}

export function exitWithFailure(error: unknown): never {
  console.error(describeFailure(error));
  process.exit(1);
}
