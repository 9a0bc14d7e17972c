import * as z from "zod";

import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import { classFields, contactFields, investorFields } from "#shared/api/investor-record.ts";
import type { ImportField } from "#shared/reference/import-fields.ts";

import { WAY_OUT } from "../ways-out.ts";
import { readAmount } from "./amounts.ts";
import { choiceReader, readChoices, readCountry, withMeanings } from "./choices.ts";
import { parseDate } from "./dates.ts";
import { parseDegrees } from "./numbers.ts";
import { Problem } from "./problem.ts";
import type { Spelling } from "./spelling.ts";
import { isFormulaError, readId, readNames, readText } from "./texts.ts";

export type Value = string | number | boolean | string[];

type CellReader = (cell: Cell) => Value | undefined | Problem;

/** Reads a field's cells that are not blank. The record's own rule is applied here too, so that a fault names its row. */
export function cellReader(field: ImportField, spelling: Spelling, meanings: ImportOptions["meanings"]): CellReader {
  const parse = parserOf(field, spelling, meanings[field.key]);
  const rule = ruleOf(field);
  return (cell) => {
    if (isFormulaError(cell)) {
      return new Problem(cell, `is a formula's error. Correct or recalculate the formula. ${WAY_OUT.blank}`);
    }
    const value = parse(cell);
    if (value === undefined || value instanceof Problem || !rule) return value;
    const { data, error } = rule.safeParse(value);
    return error ? new Problem(cell, `is not valid. ${error.issues[0]?.message}`) : (data ?? value);
  };
}

function parserOf(field: ImportField, spelling: Spelling, meanings?: Record<string, string>): CellReader {
  const { key, kind, options = [] } = field;
  const readChoice = withMeanings(kind === "country" ? readCountry : choiceReader(options), meanings);
  const readChoiceAs = (convert: (choice: string) => Value) => (cell: Cell) => {
    const choice = readChoice(cell);
    return typeof choice === "string" ? convert(choice) : choice;
  };

  switch (kind) {
    case "text":
      return key === "externalId" ? readId : readText;
    case "names":
      return readNames;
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
    case "choice":
      return readChoice;
    case "choices":
      return (cell) => readChoices(cell, readChoice);
    case "code":
      return readChoiceAs(Number);
    case "flag":
      return readChoiceAs((choice) => choice === "true");
  }
}

type Rules = Partial<Record<string, z.ZodType<Value | null>>>;

const RULES: Partial<Record<string, Rules>> = { investor: investorFields.shape, contact: contactFields.shape };
const CLASS_RULES: Rules = classFields.shape;

function ruleOf({ owner, property }: ImportField) {
  const rule = (RULES[owner] ?? CLASS_RULES)[property];
  return rule && z.compile(rule);
}
