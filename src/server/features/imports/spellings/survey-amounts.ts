import { cellText, type Sheet } from "#server/platform/spreadsheets/sheet.ts";
import { DECIMAL_MARKS, type ImportOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";

import { currencyWithin, isDollars } from "../cells/amounts.ts";
import { powerOfUnit, splitAmount, splitHeader } from "../cells/denomination.ts";
import { parseNumber } from "../cells/numbers.ts";
import { quoted } from "../cells/problem.ts";
import type { Column, Mapping } from "../map-columns.ts";
import { subheadings } from "../table-rows.ts";
import { WAY_OUT } from "../ways-out.ts";
import { refusalAt, type Survey } from "./survey.ts";
import { TwoReadings } from "./two-readings.ts";

const NEEDS_RATE = `not US dollars. ${WAY_OUT.usdRate}`;

/** The surveys that settle the decimal mark, unit and currency of each column of amounts. */
export function surveyAmounts(sheet: Sheet, mapping: Mapping, { aumUnit, decimal, usdRate }: ImportOptions): Survey[] {
  const unitRows = subheadings(sheet, mapping);
  const headingOf = ({ header, position, cellOf }: Column) =>
    splitHeader(position === undefined ? "" : [header, ...unitRows.map(cellOf)].join(" ").trim());
  const seeConverted = oneCurrencyOnly();
  // Where the comma is the decimal mark, spreadsheets part the cells with something else.
  const usualMark = sheet.separator === "," ? "point" : undefined;

  function surveyColumn(column: Column): Survey {
    const heading = headingOf(column);
    if (usdRate === undefined && !isDollars(heading.currency)) {
      throw invalid(`${quoted(column.header)} is in ${heading.currency}, ${NEEDS_RATE}`);
    }
    const power = aumUnit ? powerOfUnit(aumUnit) : heading.power;
    const readings = new TwoReadings(DECIMAL_MARKS, (sighting) =>
      refusalAt(column, sighting, `could have a decimal or a thousands mark. ${WAY_OUT.decimal}`),
    );
    return {
      column,
      see(sighting) {
        const amount = splitAmount(cellText(sighting.cell));
        if (!amount) return;
        if ((amount.power ?? power) === undefined) {
          throw refusalAt(column, sighting, `has no unit. ${WAY_OUT.aumUnit}`);
        }
        const currency = currencyWithin(amount, heading);
        if (usdRate !== undefined && currency && currency !== "USD") seeConverted(currency);
        if (typeof sighting.cell === "string") readings.see(sighting, (mark) => parseNumber(amount.number, mark));
      },
      settle: () => ({ currency: heading.currency, power, usdRate, decimal: readings.settle(decimal, usualMark) }),
    };
  }

  const surveyCurrencies = (column: Column): Survey => ({
    column,
    see(sighting) {
      const { currency = cellText(sighting.cell) } = splitHeader(cellText(sighting.cell));
      if (usdRate !== undefined) seeConverted(currency);
      else if (!isDollars(currency)) throw refusalAt(column, sighting, `is ${NEEDS_RATE}`);
    },
    settle: () => ({}),
  });

  const columns = mapping.columns.filter(({ field }) => field.kind === "amount");
  const surveys = columns.map(surveyColumn);
  if (mapping.currency && columns.some((column) => !headingOf(column).currency)) {
    surveys.push(surveyCurrencies(mapping.currency));
  }
  return surveys;
}

function oneCurrencyOnly(): (currency: string) => void {
  let first: string | undefined;
  return (currency) => {
    first ??= currency;
    if (currency === first) return;
    const both = `${quoted(first)} and ${quoted(currency)}`;
    throw invalid(`The file has amounts in both ${both}. ${WAY_OUT.oneCurrency}`);
  };
}
