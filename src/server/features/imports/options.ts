import * as z from "zod";

import { invalid } from "#shared/api/refusal.ts";
import { IMPORT_FIELD_BY_KEY } from "#shared/reference/import-fields.ts";

export const AMOUNT_UNITS = ["units", "thousands", "millions", "billions"] as const;
export const DECIMAL_MARKS = ["point", "comma"] as const;
export const DATE_ORDERS = ["dmy", "mdy"] as const;

export type DecimalMark = (typeof DECIMAL_MARKS)[number];
export type DateOrder = (typeof DATE_ORDERS)[number];

const byField = z.record(z.string(), z.string().trim()).superRefine((texts, context) => {
  const unknown = Object.keys(texts).find((key) => !IMPORT_FIELD_BY_KEY.has(key));
  if (unknown !== undefined) context.addIssue(`No field is called "${unknown}". import --help lists the fields.`);
});

const rowNumber = (error: string) => z.int(error).min(1, error);
const ROWS = "Give --rows as FROM-TO, such as 8-164, with the lower number first.";
const RATE = "Give --usd-rate as the dollars that one unit of the file's currency buys, such as 1.08.";

/** How to read a file. Plain data, so that it can be stored with the import and sent from a page. */
const importOptions = z.object({
  /** A column's header, or `#3` for the third column, by field. With none, headers map themselves. */
  map: byField.default({}),
  /** One value for every row, by field. */
  set: byField.default({}),
  sheet: z.string().optional(),
  headerRow: rowNumber("Give --header-row as a row's number, counted from 1.").optional(),
  rows: z
    .object({ from: rowNumber(ROWS), to: rowNumber(ROWS).optional() })
    .refine(({ from, to = from }) => from <= to, ROWS)
    .optional(),
  aumUnit: z.enum(AMOUNT_UNITS).optional(),
  usdRate: z.number(RATE).positive(RATE).optional(),
  decimal: z.enum(DECIMAL_MARKS).optional(),
  dateOrder: z.enum(DATE_ORDERS).optional(),
  /** More ways to write "no value". */
  blank: z.array(z.string().trim()).default([]),
  latestBy: z.string().optional(),
  replace: z.boolean().default(false),
  skipInvalid: z.boolean().default(false),
  dryRun: z.boolean().default(false),
});

export type ImportOptions = z.output<typeof importOptions>;
export type GivenImportOptions = z.input<typeof importOptions>;

export function parseImportOptions(given: GivenImportOptions): ImportOptions {
  const { data, error } = importOptions.safeParse(given);
  if (error) throw invalid([...new Set(error.issues.map(({ message }) => message))].join(" "));
  return data;
}
