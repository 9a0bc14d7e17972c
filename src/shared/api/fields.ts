import * as z from "zod";

import { formatCount } from "../rules/amounts.ts";
import { LIMITS } from "../rules/limits.ts";

// The fields that many calls share. Forms check against the same schemas, so each message is written for a user.

export const id = z.uuid();

/** A moment, as ISO 8601 text in UTC. */
export const moment = z.iso.datetime();

/** A date field passes through years such as 0002 while one is typed, and PostgreSQL has no year 0. */
export const day = z.iso
  .date("Enter a date as YYYY-MM-DD.")
  .refine((date) => !date.startsWith("0"), "Enter a date as YYYY-MM-DD.");

/** PostgreSQL rejects NUL in any text, and a lone surrogate in JSON. */
export const storableString = z
  .string()
  .refine(
    (value) => !value.includes("\0") && value.isWellFormed(),
    "This text holds a character that cannot be stored.",
  );

export const text = (maxLength: number) =>
  storableString.trim().max(maxLength, `Use at most ${formatCount(maxLength)} characters.`);

export const name = text(LIMITS.nameLength).min(1, "Enter a name.");

export const longText = text(LIMITS.longTextLength);

/** Lower-cased, so that addresses match without regard to case wherever they are stored or sought. */
export const email = text(LIMITS.nameLength)
  .toLowerCase()
  .pipe(z.email({ pattern: z.regexes.html5Email, error: "The email address is incorrect." }));

export const paging = {
  offset: z.int().min(0).default(0),
  limit: z.int().min(0).max(LIMITS.pageSize, `A page holds at most ${LIMITS.pageSize} rows.`).default(100),
};

/** The answer of a call that has nothing to tell but its success. */
export const done = z.void();

export const errorBody = z.object({
  error: z.string(),
  /** A message for each field that was refused. */
  fields: z.record(z.string(), z.string()).optional(),
  suspend: z.boolean().optional(),
  mfaError: z.boolean().optional(),
});

export type ErrorDetails = Omit<z.infer<typeof errorBody>, "error">;

/** A file that a page links to, rather than fetching it through the typed client. */
export const download = z.custom<ReadableStream>();

export const sortOrder = z.enum(["asc", "desc"]);

export type SortOrder = z.infer<typeof sortOrder>;

/** The fields with which a table asks for one sorted page of its rows. */
export const sortedPaging = <const Column extends string>(
  columns: readonly Column[],
  sort: NoInfer<Column>,
  order: SortOrder,
) => ({
  ...paging,
  sort: z.enum(columns).default(sort as never),
  order: sortOrder.default(order),
});
