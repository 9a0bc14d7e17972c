import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";

import { blankTest } from "./blanks.ts";
import { Problem } from "./problem.ts";

/** Excel saves a long id or phone number to CSV like this. Two such ids would merge strangers. */
const ROUNDED_NUMBER = /^\d[.,]\d{1,5}E\+\d\d$/;
/** As Excel, Google Sheets and LibreOffice write them. */
const FORMULA_ERROR = /^(?:#[A-Z]{3,}!|#DIV\/0!|#NAME\?|#GETTING_DATA|Err:5\d\d)$/;
/** Data tools write 12 as 12.0 once a column has a gap. It is still the same id. */
const PADDED_ID = /^(\d+)\.0$/;

const isBlank = blankTest([]);

export const isFormulaError = (cell: Cell): boolean => typeof cell === "string" && FORMULA_ERROR.test(cell);

/** A text that would be read as something else stands for itself behind a backslash, as in `\N/A`. */
function needsBackslash(text: string): boolean {
  const bare = text.replace(/^\\+/, "");
  return bare !== "" && (isBlank(bare) || [ROUNDED_NUMBER, FORMULA_ERROR, PADDED_ID].some((form) => form.test(bare)));
}

export const writeText = (text: string): string => (needsBackslash(text) ? `\\${text}` : text);

export function readText(cell: Cell): string | Problem {
  const text = cellText(cell);
  if (ROUNDED_NUMBER.test(text)) {
    return new Problem(cell, "has lost digits in a spreadsheet. Format the column as text, and save it again.");
  }
  return text.startsWith("\\") && needsBackslash(text) ? text.slice(1) : text;
}

export const readId = (cell: Cell) => readText(cellText(cell).replace(PADDED_ID, "$1"));

/** Semicolons part the names, so one within a name is written `\;`. */
export const writeNames = (names: string[]): string =>
  writeText(names.map((name) => name.replace(/[\\;]/g, "\\$&")).join("; "));

export function readNames(cell: Cell): string[] | Problem {
  const text = readText(cell);
  if (text instanceof Problem) return text;
  return text
    .split(/;(?<=(?:^|[^\\])(?:\\\\)*;)/)
    .map((name) => name.replace(/\\([\\;])/g, "$1").trim())
    .filter(Boolean);
}
