import * as z from "zod";

import { IMPORT_FIELD_BY_KEY } from "../reference/import-fields.ts";
import { storableString } from "./fields.ts";

export const AMOUNT_UNITS = ["units", "thousands", "millions", "billions"] as const;
export const DECIMAL_MARKS = ["point", "comma"] as const;
export const DATE_ORDERS = ["dmy", "mdy"] as const;

export type DecimalMark = (typeof DECIMAL_MARKS)[number];
export type DateOrder = (typeof DATE_ORDERS)[number];

const text = storableString.trim();

const byField = <Value extends z.ZodType>(value: Value) =>
  z.record(z.string(), value).superRefine((values, context) => {
    const unknown = Object.keys(values).find((key) => !IMPORT_FIELD_BY_KEY.has(key));
    if (unknown !== undefined) context.addIssue(`No field is called "${unknown}". import --help lists the fields.`);
  });

const ROW = "Give a row's number, counted from 1.";
const RATE = "Give the dollars that one unit of the file's currency buys, such as 1.08.";

export const rowNumber = z.int(ROW).min(1, ROW);

/** How to read a file, as the command's options or the wizard's steps say. */
export const importOptions = z.object({
  /** A column's header, or `#3` for the third column, by field. With none, headers map themselves. */
  map: byField(text).default({}),
  /** One value for every row, by field. */
  set: byField(text).default({}),
  /** By field, what each of the file's own words for a type, country or other choice means. "" is no value. */
  meanings: byField(z.record(storableString, text)).default({}),
  sheet: storableString.optional(),
  headerRow: rowNumber.optional(),
  rows: z
    .object({ from: rowNumber, to: rowNumber.optional() })
    .refine(({ from, to = from }) => from <= to, { path: ["to"], error: "The last row comes before the first." })
    .optional(),
  aumUnit: z.enum(AMOUNT_UNITS).optional(),
  usdRate: z.number(RATE).positive(RATE).optional(),
  /** The column that names each row's currency. It is found by itself only where headers map themselves. */
  currencyColumn: storableString.optional(),
  decimal: z.enum(DECIMAL_MARKS).optional(),
  dateOrder: z.enum(DATE_ORDERS).optional(),
  /** More ways to write "no value". */
  blank: z.array(text).default([]),
  latestBy: storableString.optional(),
  replace: z.boolean().default(false),
  skipInvalid: z.boolean().default(false),
  dryRun: z.boolean().default(false),
});

export type ImportOptions = z.output<typeof importOptions>;
export type GivenImportOptions = z.input<typeof importOptions>;
