import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";

import { WAY_OUT } from "../ways-out.ts";
import { type Denomination, splitAmount } from "./denomination.ts";
import { parseNumber, timesPowerOfTen } from "./numbers.ts";
import { Problem } from "./problem.ts";
import type { Spelling } from "./spelling.ts";

const MILLIONS = 6;

export const isDollars = (currency = "$"): boolean => currency === "$" || currency === "USD";

/** Under a header that names a dollar, such as `AUM (CAD)`, a cell's `$` is that one. */
export const currencyWithin = (cell: Denomination, column: Denomination): string | undefined =>
  cell.currency === "$" && /[D$]$/.test(column.currency ?? "") ? column.currency : (cell.currency ?? column.currency);

/** US dollars in millions. A cell's own unit and currency win over its column's. */
export function readAmount(cell: Cell, spelling: Spelling): number | Problem {
  const written = splitAmount(cellText(cell));
  const number = typeof cell === "number" ? cell : written && parseNumber(written.number, spelling.decimal);
  const power = written?.power ?? spelling.power;
  if (!written || number === undefined || power === undefined) {
    return new Problem(cell, `is not an amount. Write one number with a decimal ${spelling.decimal}. ${WAY_OUT.blank}`);
  }

  const currency = currencyWithin(written, spelling);
  const millions = timesPowerOfTen(number, power - MILLIONS);
  if (spelling.usdRate !== undefined && currency !== "USD")
    return Number((millions * spelling.usdRate).toPrecision(15));
  return isDollars(currency) ? millions : new Problem(cell, `is not in US dollars. ${WAY_OUT.usdRate}`);
}
