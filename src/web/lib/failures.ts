import { Refusal } from "#shared/api/refusal.ts";

/** 0 when the server gave no answer. */
export const statusOf = (error: unknown): number => (error instanceof Refusal ? error.status : 0);

export const isSignInFailure = (error: unknown): boolean => [401, 422].includes(statusOf(error));

export const isOutage = (error: unknown): boolean => statusOf(error) === 0 || statusOf(error) >= 500;

/** The bare reason, for showing beside the thing that failed. */
export const reasonOf = (error: Error): string =>
  error instanceof Refusal ? error.message : "The server could not be reached. Check your connection and try again.";

/** The text of a toast about a failed call. `sentence` says what could not be done. */
export function describeFailure(error: Error, sentence = "An error has occurred"): string {
  const action = sentence.replace(/\.$/, "");
  const status = statusOf(error);
  if (isSignInFailure(error)) return `${action} (${status})`;
  if (status >= 500) {
    const text = `${action}: An internal server error occurred (${status}). Please contact the application support team`;
    // The message of a 503 names the dependency that is unavailable.
    return status === 503 ? `${text}. ${error.message}` : text;
  }
  switch (status) {
    case 0:
      return `${action}: Failed to contact the server (${status}). ${error.message}`;
    case 400:
      return `${action}: The server was unable to handle your request due to invalid request content. (${status}) ${error.message}`;
    case 409:
      return `${action}: ${error.message} (${status})`;
    case 429:
      return error.message;
    default:
      return `${action}: Error (${status}). ${error.message}`;
  }
}
