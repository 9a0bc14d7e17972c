import { withoutSecrets } from "./log.ts";

/** A transient failure of a dependency. `message` describes `cause` for the log; the caller gets `userMessage`. */
export class UnavailableError extends Error {
  readonly userMessage: string;

  constructor(userMessage: string, { cause }: { cause: unknown }) {
    super(withoutSecrets(cause).message, { cause });
    this.userMessage = userMessage;
  }
}
