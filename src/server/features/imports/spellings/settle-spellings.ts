import type { Row, Sheet } from "#server/platform/spreadsheets/sheet.ts";
import { DATE_ORDERS, type ImportOptions } from "#shared/api/import-options.ts";

import { parseDate } from "../cells/dates.ts";
import { PLAIN_SPELLING, type Spelling } from "../cells/spelling.ts";
import type { Column, Mapping } from "../map-columns.ts";
import { WAY_OUT } from "../ways-out.ts";
import { surveyAmounts } from "./survey-amounts.ts";
import { refusalAt, type Survey } from "./survey.ts";
import { TwoReadings } from "./two-readings.ts";

export type Spellings = (column: Column) => Spelling;

/** Is shown every row, and then settles how each column is written. It refuses one that leaves its reading open. */
export function spellingSettler(sheet: Sheet, mapping: Mapping, options: ImportOptions) {
  const dates: Column[] = mapping.columns.filter(({ field }) => field.kind === "day" || field.kind === "moment");
  const surveys = [
    ...surveyAmounts(sheet, mapping, options),
    ...dates.concat(mapping.period ?? []).map((column) => surveyDates(column, options)),
  ];
  return {
    see(row: Row): void {
      for (const { column, see } of surveys) {
        const cell = column.cellOf(row);
        if (cell !== undefined) see({ row: row.number, cell });
      }
    },
    settle(): Spellings {
      const settled = new Map(surveys.map(({ column, settle }) => [column, settle()]));
      return (column) => ({ ...PLAIN_SPELLING, ...settled.get(column) });
    },
  };
}

const STARTS_WITH_DAY_OR_MONTH = /^\D*\d\d?\D/;

function surveyDates(column: Column, { dateOrder }: ImportOptions): Survey {
  const readings = new TwoReadings(DATE_ORDERS, (sighting) =>
    refusalAt(column, sighting, `could start with the day or the month. ${WAY_OUT.dateOrder}`),
  );
  return {
    column,
    see({ row, cell }) {
      if (typeof cell !== "string" || !STARTS_WITH_DAY_OR_MONTH.test(cell)) return;
      readings.see({ row, cell }, (order) => parseDate(cell, order)?.day);
    },
    settle: () => ({ dateOrder: readings.settle(dateOrder) }),
  };
}
