import { type Cell, isFilled, type Row, type Sheet } from "#server/platform/spreadsheets/sheet.ts";
import { invalid } from "#shared/api/refusal.ts";

import { parsePeriod } from "./cells/periods.ts";
import { Problem, quoted, UnknownWords } from "./cells/problem.ts";
import { cellReader, type Value } from "./cells/read-cell.ts";
import type { Findings } from "./findings.ts";
import { headerOf, type Mapping } from "./map-columns.ts";
import type { Spellings } from "./spellings/settle-spellings.ts";

/** By field key. A blank cell has no entry. */
export type Values = Partial<Record<string, Value>>;

export interface ParsedRow {
  number: number;
  /** Greater for a later period. Without --latest-by, all rows have the same. */
  period: number;
  investor: Values;
  contact?: Values;
}

/** What is left of a letter that was once saved in the wrong encoding. */
const DAMAGED_CHARACTER = "\uFFFD";

/** The values of each valid row. The others are rejected. */
export async function* parseRows(
  rows: AsyncIterable<Row>,
  sheet: Sheet,
  mapping: Mapping,
  spellingOf: Spellings,
  findings: Findings,
): AsyncGenerator<ParsedRow> {
  const readers = mapping.columns.map((column) => ({
    column,
    read: rememberingLast(cellReader(column.field, spellingOf(column), mapping.meanings)),
  }));

  function readValues(row: Row): Pick<ParsedRow, "investor" | "contact"> {
    const [investor, contact]: [Values, Values] = [{}, {}];
    let hasContact = false;
    for (const { column, read } of readers) {
      const { field, header, position } = column;
      // Most cells of a wide file are empty, and this is the quickest way past them.
      if (position !== undefined && row.cells[position] === "") continue;
      const cell = column.cellOf(row);
      if (cell === undefined) continue;
      const value = read(cell);
      if (value === undefined) continue;
      if (value instanceof UnknownWords) findings.countUnknown(field.key, value.words);
      if (!(value instanceof Problem)) (field.owner === "contact" ? contact : investor)[field.key] = value;
      else if (position === undefined) throw invalid(`${header}: ${value.message}`);
      else findings.reject(row.number, header, value.message);
      if (typeof value === "string" && value.includes(DAMAGED_CHARACTER)) {
        findings.warn("Cells with a damaged character, kept as they are", `row ${row.number} ${quoted(value)}`);
      }
      hasContact ||= field.owner === "contact" && (position !== undefined || field.property === "name");
    }
    return { investor, contact: hasContact ? contact : undefined };
  }

  function readPeriod(row: Row): number {
    if (!mapping.period) return 0;
    const cell = mapping.period.cellOf(row) ?? "";
    const period = parsePeriod(cell, spellingOf(mapping.period).dateOrder);
    if (period === undefined) {
      findings.reject(
        row.number,
        mapping.period.header,
        `${quoted(cell)} is not a year, a quarter, a month or a date.`,
      );
    }
    return period ?? 0;
  }

  for await (const row of rows) {
    const { number, cells } = row;
    if (sheet.separator && cells.slice(mapping.header.cells.length).some(isFilled)) {
      findings.reject(number, null, "The row has more cells than the header. Quote any cell that holds the separator.");
    }
    const { investor, contact } = readValues(row);
    if (!investor.name) findings.reject(number, mapping.name.header, "The investor's name is missing.");
    if (contact && !contact.contactName && !contact.contactEmail) {
      findings.reject(number, headerOf(mapping, "contactName"), "A contact needs a name or an email address.");
    }
    const period = readPeriod(row);
    if (!findings.isRejected(number)) yield { number, period, investor, contact };
  }
}

/** An investor's cells are often repeated in the row of each contact. They are then read, and held, only once. */
function rememberingLast<Result>(read: (cell: Cell) => Result): (cell: Cell) => Result {
  let last: { cell: Cell; result: Result } | undefined;
  return (cell) => {
    if (last?.cell !== cell) last = { cell, result: read(cell) };
    return last.result;
  };
}
