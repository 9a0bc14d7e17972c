import type * as z from "zod";

import { findCountry } from "#server/features/places/public.ts";
import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";
import { classFields, contactFields, investorFields } from "#shared/api/investor-record.ts";
import type { ImportField } from "#shared/reference/import-fields.ts";

import { readAmount } from "./amounts.ts";
import { choiceReader, choicesReader } from "./choices.ts";
import { parseDate } from "./dates.ts";
import { parseDegrees } from "./numbers.ts";
import { Problem } from "./problem.ts";
import type { Spelling } from "./spelling.ts";

export type Value = string | number | string[];

type CellReader = (cell: Cell) => Value | Problem;

/** Reads a field's cells that are not blank. The record's own rule is applied here too, so that a fault names its row. */
export function cellReader(field: ImportField, spelling: Spelling): CellReader {
  const parse = parserOf(field, spelling);
  const rule = ruleOf(field);
  return (cell) => {
    const value = parse(cell);
    if (value instanceof Problem || !rule) return value;
    const { data, error } = rule.safeParse(value);
    return error ? new Problem(cell, `is not valid. ${error.issues[0]?.message}`) : (data ?? value);
  };
}

function parserOf({ key, kind, options = [] }: ImportField, spelling: Spelling): CellReader {
  switch (kind) {
    case "text":
      return key === "externalId" ? readId : readText;
    case "names":
      return (cell) =>
        cellText(cell)
          .split(";")
          .filter((name) => name.trim());
    case "amount":
      return (cell) => readAmount(cell, spelling);
    case "degrees":
      return (cell) => parseDegrees(cellText(cell)) ?? new Problem(cell, "is not in decimal degrees, such as -97.74.");
    case "day":
    case "moment":
      return (cell) =>
        parseDate(cell, spelling.dateOrder)?.[kind] ??
        new Problem(cell, "is not a date as this column writes them. Write it as YYYY-MM-DD.");
    case "country":
      return (cell) =>
        findCountry(cellText(cell))?.key ?? new Problem(cell, "is not a country. Use its ISO code or English name.");
    case "choice":
      return choiceReader(options);
    case "choices":
      return choicesReader(options);
    case "code": {
      const readChoice = choiceReader(options);
      return (cell) => {
        const code = readChoice(cell);
        return code instanceof Problem ? code : Number(code);
      };
    }
  }
}

/** Excel saves a long id or phone number to CSV like this. Two such ids would merge strangers. */
const ROUNDED_NUMBER = /^\d[.,]\d{1,5}E\+\d\d$/;

function readText(cell: Cell): string | Problem {
  const text = cellText(cell);
  return ROUNDED_NUMBER.test(text)
    ? new Problem(cell, "has lost digits in a spreadsheet. Format the column as text, and save it again.")
    : text;
}

/** Data tools write 12 as 12.0 once a column has a gap. It is still the same id. */
const readId = (cell: Cell) => readText(cellText(cell).replace(/^(\d+)\.0$/, "$1"));

type Rules = Partial<Record<string, z.ZodType<Value | null>>>;

const RULES: Partial<Record<string, Rules>> = { investor: investorFields.shape, contact: contactFields.shape };
const CLASS_RULES: Rules = classFields.shape;

const ruleOf = ({ owner, property }: ImportField) => (RULES[owner] ?? CLASS_RULES)[property];
