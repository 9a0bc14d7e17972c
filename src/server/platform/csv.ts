import Papa from "papaparse";

export type CsvRow = (string | number | null)[];

/** What a spreadsheet would run as a formula. Text that only looks escaped is escaped again, so that it reads back whole. */
const FORMULA = /^'*[=+\-@\t\r]/;

export const unescapeFormula = (cell: string): string =>
  cell.startsWith("'") && FORMULA.test(cell) ? cell.slice(1) : cell;

const toLines = (rows: CsvRow[], delimiter: string) =>
  `${Papa.unparse(rows, { delimiter, escapeFormulae: FORMULA })}\r\n`;

/** The text of a CSV file, a batch of rows at a time. Its byte-order mark tells Excel that it is UTF-8. */
export async function* writeCsv(
  header: string[],
  batches: AsyncIterable<CsvRow[]> | Iterable<CsvRow[]>,
  separator = ",",
): AsyncGenerator<string> {
  yield Papa.BYTE_ORDER_MARK + toLines([header], separator);
  for await (const rows of batches) if (rows.length > 0) yield toLines(rows, separator);
}
