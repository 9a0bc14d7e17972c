import * as z from "zod";

import type { Cell } from "#server/platform/spreadsheets/sheet.ts";
import type { DateOrder } from "#shared/api/import-options.ts";
import { DAY, MINUTE, utcDay } from "#shared/rules/dates.ts";
import { fold } from "#shared/rules/folding.ts";

export interface WrittenDate {
  /** YYYY-MM-DD, as written, whatever the time zone. */
  day: string;
  /** ISO 8601. A time with no zone is taken as UTC. */
  moment: string;
}

const MONTHS = new Map([
  ...["pt", "nl", "it", "es", "fr", "de", "en-GB", "en-US"].flatMap((locale) =>
    (["long", "short"] as const).flatMap((month) => {
      const names = new Intl.DateTimeFormat(locale, { month, timeZone: "UTC" });
      return Array.from({ length: 12 }, (_, index) => [fold(names.format(Date.UTC(2000, index))), index + 1] as const);
    }),
  ),
  ["mrz", 3],
]);

const TIME =
  /(?:T|,?\s(?:at\s)?)(?<hour>[01]?\d|2[0-3]):(?<minute>[0-5]\d)(?::(?<second>[0-5]\d(?:\.\d+)?))?\s?(?<half>[ap]m)?\s?(?:Z|UTC|GMT)?(?:(?<sign>[-+])(?<zoneHours>\d\d):?(?<zoneMinutes>\d\d)?)?$/i;
const FILLER = /^(?:st|nd|rd|th|er|of|de|(?:mon|tues?|wed(?:nes)?|thu(?:rs)?|fri|sat(?:ur)?|sun)(?:day)?)$/;
const LONGEST_DATE = 60;

/** Excel counts days from here. Five digits reach from 1927 to 2173. */
const EXCEL_EPOCH = Date.UTC(1899, 11, 30);
const EXCEL_SERIAL = /^\d{5}(?:\.\d+)?$/;

/** The date that a cell spells, if it spells one. `order` matters only where day and month are both numbers. */
export function parseDate(cell: Cell, order: DateOrder): WrittenDate | undefined {
  const text = cell instanceof Date ? cell.toISOString() : String(cell);
  if (text.length > LONGEST_DATE) return undefined;
  const canonical = typeof cell === "string" && canonicalMoment(text);
  if (canonical) return { day: canonical.slice(0, 10), moment: canonical };
  if (EXCEL_SERIAL.test(text)) {
    return parseDate(new Date(EXCEL_EPOCH + Math.round((Number(text) * DAY) / 1000) * 1000), order);
  }
  const time = TIME.exec(text);
  const midnight = parseDay(text.slice(0, time?.index), order);
  if (!midnight) return undefined;
  return { day: utcDay(midnight), moment: new Date(midnight.getTime() + sinceMidnight(time?.groups)).toISOString() };
}

/** Matches what `toISOString` returns, and no day that the calendar lacks. */
const ISO_MOMENT = z.regexes.datetime({ precision: 3 });

/** A day or a moment as the portal itself writes it, in any year that it can store. */
function canonicalMoment(text: string): string | undefined {
  const moment = text.length === 10 ? `${text}T00:00:00.000Z` : text;
  return /^[12]/.test(moment) && ISO_MOMENT.test(moment) ? moment : undefined;
}

function parseDay(text: string, order: DateOrder): Date | undefined {
  const parts = (fold(text.replace(/^(\d{4})(\d\d)(\d\d)$/, "$1 $2 $3")).match(/\d+|[a-z]+/g) ?? []).filter(
    (part) => !FILLER.test(part),
  );
  if (parts.length !== 3) return undefined;
  const [year, month, day] = yearMonthDay(parts, order);
  if (!/^(?:19|2[01])?\d\d$/.test(year)) return undefined;
  const monthIndex = (MONTHS.get(month) ?? Number(month)) - 1;
  const date = new Date(Date.UTC(fullYear(year), monthIndex, Number(day)));
  return date.getUTCMonth() === monthIndex && date.getUTCDate() === Number(day) ? date : undefined;
}

function yearMonthDay([first = "", second = "", third = ""]: string[], order: DateOrder): [string, string, string] {
  if (/^\d{4}$/.test(first)) return [first, second, third];
  const isMonthFirst = MONTHS.has(first) || (order === "mdy" && !MONTHS.has(second));
  return isMonthFirst ? [third, first, second] : [third, second, first];
}

/** Two digits stand for 1969 to 2068, as in POSIX. */
export function fullYear(digits: string): number {
  const year = Number(digits);
  if (digits.length > 2) return year;
  return year + (year < 69 ? 2000 : 1900);
}

function sinceMidnight(time: Partial<Record<string, string>> = {}): number {
  const { hour = 0, minute = 0, second = 0, half, sign, zoneHours = 0, zoneMinutes = 0 } = time;
  const afternoon = half?.toLowerCase() === "pm" ? 12 : 0;
  const hours = half ? (Number(hour) % 12) + afternoon : Number(hour);
  const zone = (Number(zoneHours) * 60 + Number(zoneMinutes)) * (sign === "-" ? -1 : 1);
  return (hours * 60 + Number(minute) - zone) * MINUTE + Math.round(Number(second) * 1000);
}
