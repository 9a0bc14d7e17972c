import { ORPCError, ValidationError } from "@orpc/server";
import type { FastifyError } from "fastify";

import { forbidden, invalid, Refusal, tooLarge, unavailable } from "#shared/api/refusal.ts";
import { formatMegabytes, LIMITS } from "#shared/rules/limits.ts";

import { postgresError } from "../database/database.ts";
import { toUnavailableError } from "../dependency-errors.ts";
import type { Reporter } from "../telemetry.ts";

/** PostgreSQL's codes for a NUL character in text and in JSON. */
const UNSTORABLE_TEXT = ["22021", "22P05"];

/** What the caller is told of an error. One that is not the caller's doing is reported, and gives nothing away. */
export function toRefusal(error: unknown, report: Reporter["reportError"]): Refusal {
  const refusal = error instanceof Error ? callersFault(error) : undefined;
  if (refusal) return refusal;
  report(error);
  const unavailableError = toUnavailableError(error);
  if (unavailableError) return unavailable(unavailableError.userMessage);
  return new Refusal(500, "An internal server error occurred.");
}

export const bodyOf = ({ message, data }: { message: string; data: object }) => ({ error: message, ...data });

function callersFault(error: Error & Partial<FastifyError>): Refusal | undefined {
  if (error instanceof Refusal) return error;
  if (error instanceof ORPCError && error.status === 400) {
    return error.cause instanceof ValidationError ? invalidInput(error.cause) : invalid(error.message);
  }
  if (UNSTORABLE_TEXT.includes(postgresError(error)?.code ?? "")) return invalid("Text cannot hold a NUL character.");

  const { code, statusCode = 500 } = error;
  if (statusCode >= 500) return undefined;
  if (code?.startsWith("FST_CSRF"))
    return forbidden("The anti-forgery token is missing or out of date. Please reload the page.");
  if (code === "FST_ERR_CTP_BODY_TOO_LARGE")
    return tooLarge(`A request may hold at most ${formatMegabytes(LIMITS.jsonBodyBytes)}.`);
  return new Refusal(statusCode, error.message);
}

function invalidInput({ issues }: ValidationError): Refusal {
  const messages = new Map<string, string>();
  for (const { path = [], message } of issues.slice(0, 20)) {
    const field = path.map((step) => String(typeof step === "object" ? step.key : step)).join(".") || "body";
    if (!messages.has(field)) messages.set(field, message);
  }
  const summary = [...messages].map(([field, message]) => `${field}: ${message}`).join(" ");
  return new Refusal(400, summary, { fields: Object.fromEntries(messages) });
}
