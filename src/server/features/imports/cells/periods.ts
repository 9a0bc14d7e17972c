import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";
import type { DateOrder } from "#shared/api/import-options.ts";
import { DAY } from "#shared/rules/dates.ts";

import { fullYear, parseDate } from "./dates.ts";

const YEAR = String.raw`(?:FY|CY)?\s?'?(?<year>\d{4}|\d\d)`;
const PART = String.raw`(?<part>Q[1-4]|[1-4]Q|H[12]|[12]H)`;
const YEARS_AND_PARTS = [`${YEAR}[-/ ]?${PART}`, `${PART}[-/ ]?${YEAR}`, YEAR].map(
  (pattern) => new RegExp(`^${pattern}$`, "i"),
);

/** `2024-03` is a month and `2019-20` a financial year. Either sorts by its first number, then its second. */
const YEAR_AND_NUMBER = /^(?:FY)?\s?(?<year>\d{4})[-–/.,M](?<number>\d{1,4})$/i;

/** A number that is greater for a later period: a year, a quarter, a month, a date or a plain count. */
export function parsePeriod(cell: Cell, order: DateOrder): number | undefined {
  const text = cellText(cell);
  if (typeof cell === "number" || /^\d+$/.test(text)) return Number(text);

  const pair = YEAR_AND_NUMBER.exec(text)?.groups;
  if (pair) return Number(pair.year) + Number(pair.number) / 10_000;
  if (/^\d+\.\d+$/.test(text) && !/^\d\d?\.\d{4}$/.test(text)) return Number(text);

  const { year, part } = YEARS_AND_PARTS.map((pattern) => pattern.exec(text)).find(Boolean)?.groups ?? {};
  if (year) return fullYear(year) + (part ? endOfPart(part) : 0);

  const date = parseDate(cell, order) ?? parseDate(`1 ${text}`, "dmy");
  if (!date) return undefined;
  const moment = new Date(date.moment);
  return moment.getUTCFullYear() + (moment.getTime() - Date.UTC(moment.getUTCFullYear())) / (366 * DAY);
}

/** How far into its year the last day of a quarter or a half lies. */
const endOfPart = (part: string) => Number(part.replace(/\D/, "")) / (/q/i.test(part) ? 4 : 2) - 1 / 366;
