import fc from "fast-check";
import { expect, test } from "vitest";

import { utcDay } from "#shared/rules/dates.ts";

import { blankTest } from "./blanks.ts";
import { parseDate } from "./dates.ts";
import { splitAmount, splitHeader } from "./denomination.ts";
import { parseDegrees, parseNumber } from "./numbers.ts";
import { parsePeriod } from "./periods.ts";
import { readNames, writeNames } from "./texts.ts";

const anyDate = fc.date({ min: new Date("1970-01-01"), max: new Date("2060-01-01"), noInvalidDate: true });

test.for([
  ["en-US", "point"],
  ["en-IN", "point"],
  ["de-CH", "point"],
  ["de-DE", "comma"],
  ["fr-FR", "comma"],
  ["sv-SE", "comma"],
] as const)("any number as %s writes it is read back", ([locale, mark]) => {
  const format = new Intl.NumberFormat(locale);
  fc.assert(
    fc.property(fc.integer({ min: -1e14, max: 1e14 }), (cents) => {
      expect(parseNumber(format.format(cents / 100), mark)).toBe(cents / 100);
    }),
  );
});

test("any amount that a program prints is read back to its last digit", () => {
  fc.assert(
    fc.property(fc.double({ min: 0, max: 1e30, noNaN: true }), (number) => {
      expect(parseNumber(splitAmount(String(number))!.number, "point")).toBe(number);
    }),
  );
});

test.for(["1,5", "0,123", "12,34.5", "1,234 567", "1.2.3", "", ".", "1e999"])(
  "%j is no number with a decimal point",
  (text) => {
    expect(parseNumber(text, "point")).toBeUndefined();
  },
);

test("degrees take either decimal mark, and a side of the globe", () => {
  expect(["48,137", "−97.743", "33.9° S", "north"].map(parseDegrees)).toEqual([48.137, -97.743, -33.9, undefined]);
});

test.for([
  ["AUM ($m)", 6, "$"],
  ["aum_usd_bn", 9, "USD"],
  ["Total assets (A$'000)", 3, "A$"],
  ["Assets (in thousands of U.S. dollars)", 3, "USD"],
  ["Bilanzsumme T€", 3, "EUR"],
  ["AUM EURm", 6, "EUR"],
  ["AUM (B)", 9, undefined],
  ["Assets (100 million yen)", undefined, "JPY"],
  ["Assets at 30th June 2000", undefined, undefined],
  ["All Plan B assets (b)", undefined, undefined],
] as const)("the header %j gives the power %s and the currency %s", ([header, power, currency]) => {
  const found = splitHeader(header);
  expect([found.power, found.currency]).toEqual([power, currency]);
});

test.for([
  ["en-US", "mdy"],
  ["en-GB", "dmy"],
  ["de", "dmy"],
  ["fr", "dmy"],
  ["es", "dmy"],
] as const)("any date as %s writes it is read back", ([locale, order]) => {
  const formats = (["short", "medium", "long"] as const).map(
    (dateStyle) => new Intl.DateTimeFormat(locale, { dateStyle, timeZone: "UTC" }),
  );
  fc.assert(
    fc.property(anyDate, fc.constantFrom(...formats), (date, format) => {
      expect(parseDate(format.format(date), order)?.day).toBe(utcDay(date));
      expect(parseDate(date.toISOString(), order)?.moment).toBe(date.toISOString());
    }),
  );
});

test.for([
  ["30-Sep-01", "2001-09-30T00:00:00.000Z"],
  ["Tuesday, March 31st, 2026", "2026-03-31T00:00:00.000Z"],
  ["3/31/2026 12:05 AM", "2026-03-31T00:05:00.000Z"],
  ["2026-03-31 23:30:00-05:30", "2026-04-01T05:00:00.000Z"],
  ["20260331", "2026-03-31T00:00:00.000Z"],
  [46112.75, "2026-03-31T18:00:00.000Z"],
  ["2026-02-30", undefined],
  ["March 2026", undefined],
  ["2026", undefined],
] as const)("the cell %j is the moment %s", ([cell, moment]) => {
  expect(parseDate(cell, "mdy")?.moment).toBe(moment);
});

test.for([
  ["9", "10"],
  ["FY99", "FY2000"],
  ["Q4 2023", "2024Q1"],
  ["2019-20", "2020-21"],
  ["2024-9", "2024-10"],
  ["Dec 2023", "Apr 2024"],
  ["12/2023", "01/2024"],
  ["31/12/2023", "01/02/2024"],
] as const)("the period %j comes before %j", ([earlier, later]) => {
  expect(parsePeriod(earlier, "dmy")).toBeLessThan(parsePeriod(later, "dmy")!);
});

test("any names are read back as they were written, however much they look like something else", () => {
  const name = fc.string({
    unit: fc.constantFrom("\\", ";", "-", "N/A", "#REF!", "1.5E+10", "a"),
    minLength: 1,
    maxLength: 4,
  });
  fc.assert(
    fc.property(fc.array(name, { minLength: 1, maxLength: 2 }), (names) => {
      const cell = writeNames(names);
      expect([blankTest([])(cell), readNames(cell)]).toEqual([false, names]);
    }),
    { numRuns: 500 },
  );
});
