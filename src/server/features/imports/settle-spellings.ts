import { cellText, type Row } from "#server/platform/spreadsheets/sheet.ts";
import { invalid } from "#shared/api/refusal.ts";

import { currencyWithin, isDollars } from "./cells/amounts.ts";
import { parseDate } from "./cells/dates.ts";
import { type Denomination, powerOfUnit, splitAmount, splitHeader } from "./cells/denomination.ts";
import { parseNumber } from "./cells/numbers.ts";
import { quoted } from "./cells/problem.ts";
import type { Spelling } from "./cells/spelling.ts";
import type { Column, Mapping } from "./map-columns.ts";
import { DATE_ORDERS, DECIMAL_MARKS, type ImportOptions } from "./options.ts";
import { type Sighting, TwoReadings } from "./two-readings.ts";

interface Survey {
  column: Column;
  see: (sighting: Sighting) => void;
  settle: () => Partial<Spelling>;
}

export type Spellings = (column: Column) => Spelling;

/** Looks at every cell of the amount and date columns, and refuses a column that leaves its reading open. */
export async function settleSpellings(
  rows: AsyncIterable<Row>,
  { columns, period }: Mapping,
  options: ImportOptions,
  separator: string | undefined,
): Promise<Spellings> {
  const amounts = columns.filter(({ field }) => field.kind === "amount");
  const dates = columns.filter(({ field }) => field.kind === "day" || field.kind === "moment");
  const seeCurrency = currencyWatch(options);
  const surveys = [
    ...amounts.map((column) => surveyAmounts(column, options, separator, seeCurrency)),
    ...(period ? [...dates, period] : dates).map((column) => surveyDates(column, options)),
  ];
  for await (const row of rows) {
    for (const { column, see } of surveys) {
      const cell = column.cellOf(row);
      if (cell !== undefined) see({ row: row.number, cell });
    }
  }
  const settled = new Map(surveys.map(({ column, settle }) => [column, settle()]));
  return (column) => ({ decimal: "point", dateOrder: "dmy", ...settled.get(column) });
}

function describe({ header, position }: Column, { row, cell }: Sighting): string {
  return position === undefined ? `${quoted(cell)} of ${header}` : `${quoted(cell)} in row ${row} of ${quoted(header)}`;
}

function surveyDates(column: Column, { dateOrder }: ImportOptions): Survey {
  const readings = new TwoReadings(DATE_ORDERS, (sighting) =>
    invalid(`${describe(column, sighting)} could start with the day or the month. Give --date-order dmy or mdy.`),
  );
  return {
    column,
    see: (sighting) => readings.see(sighting, (order) => parseDate(sighting.cell, order)?.day),
    settle: () => ({ dateOrder: readings.settle(dateOrder) }),
  };
}

function surveyAmounts(
  column: Column,
  { aumUnit, decimal, usdRate }: ImportOptions,
  separator: string | undefined,
  seeCurrency: (currency: string) => void,
): Survey {
  const header: Denomination = splitHeader(column.header);
  if (usdRate === undefined && !isDollars(header.currency)) {
    throw invalid(`${quoted(column.header)} is in ${header.currency}, not US dollars. Give its rate with --usd-rate.`);
  }
  const power = aumUnit ? powerOfUnit(aumUnit) : header.power;
  const readings = new TwoReadings(DECIMAL_MARKS, (sighting) =>
    invalid(`${describe(column, sighting)} could have a decimal or a thousands mark. Give --decimal point or comma.`),
  );
  return {
    column,
    see(sighting) {
      const amount = splitAmount(cellText(sighting.cell));
      if (!amount) return;
      if ((amount.power ?? power) === undefined) {
        throw invalid(
          `${describe(column, sighting)} has no unit. Give --aum-unit units, thousands, millions or billions.`,
        );
      }
      const currency = currencyWithin(amount, header);
      if (currency) seeCurrency(currency);
      if (typeof sighting.cell === "string") readings.see(sighting, (mark) => parseNumber(amount.number, mark));
    },
    // Where the comma is the decimal mark, spreadsheets part the cells with something else.
    settle: () => ({
      ...header,
      power,
      usdRate,
      decimal: readings.settle(decimal, separator === "," ? "point" : undefined),
    }),
  };
}

/** One rate cannot serve two currencies. */
function currencyWatch({ usdRate }: ImportOptions): (currency: string) => void {
  let first: string | undefined;
  return (currency) => {
    if (usdRate === undefined || currency === "USD") return;
    first ??= currency;
    if (currency === first) return;
    throw invalid(
      `The file has amounts in both ${first} and ${currency}, and --usd-rate is one rate. Split it by currency, or write US dollars as USD.`,
    );
  };
}
