import { ORPCError } from "@orpc/client";

import type { ErrorDetails } from "./fields.ts";

/** A call that was turned down, with a sentence for the user. The server throws it, and the client rethrows it. */
export class Refusal extends ORPCError<"REFUSED", ErrorDetails> {
  constructor(status: number, message: string, details: ErrorDetails = {}) {
    super("REFUSED", { status, message, data: details });
  }

  /** A proxy in front of the portal may answer with a page of its own in place of our body. */
  static fromAnswer(status: number, body: unknown): Refusal {
    if (typeof body !== "object" || body === null || !("error" in body))
      return new Refusal(status, "No reason was given.");
    const { error, ...details } = body;
    return new Refusal(status, String(error), details);
  }
}

export const invalid = (message: string) => new Refusal(400, message);

export const invalidField = (field: string, message: string) =>
  new Refusal(400, message, { fields: { [field]: message } });

export const notSignedIn = (message = "Please sign in.", details?: ErrorDetails) => new Refusal(401, message, details);

export const forbidden = (message = "Your account may not do this.") => new Refusal(403, message);

/** Also for what exists but is not the caller's to see: the two must look alike. */
export function notFound(thing: string, field?: string): Refusal {
  const message = `This ${thing} could not be found.`;
  return new Refusal(404, message, field ? { fields: { [field]: message } } : {});
}

export const conflict = (message: string, field?: string) =>
  new Refusal(409, message, field ? { fields: { [field]: message } } : {});

export const tooLarge = (message: string) => new Refusal(413, message);

export const limitReached = (message: string) => new Refusal(429, message);

export const unavailable = (message: string) => new Refusal(503, message);
