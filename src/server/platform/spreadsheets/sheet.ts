import { tooLarge } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { formatMegabytes, LIMITS } from "#shared/rules/limits.ts";

/** Text is trimmed, and an empty cell is "". Only a workbook has numbers and dates, which are in UTC. */
export type Cell = string | number | Date;

export interface Row {
  /** As a spreadsheet shows it: from 1, with empty rows counted. */
  number: number;
  cells: Cell[];
}

export interface Sheet {
  name: string;
  /** What parts the cells of a text file. A workbook has none. */
  separator?: string;
  /** The rows that hold anything. A text file is parsed anew at each call, so its cells are never all in memory. */
  rows: () => Iterable<Row>;
}

export const isFilled = (cell: Cell): boolean => cell !== "";

export const cellText = (cell: Cell): string =>
  cell instanceof Date ? cell.toISOString().replace("T00:00:00.000Z", "") : String(cell);

/** A file at the limit still has a title and a header. */
const HEADING_ROWS = 100;

export function requireSizeInLimits(rows: number, columns: number): void {
  if (rows > LIMITS.importRows + HEADING_ROWS) throw tooManyRows();
  if (columns > LIMITS.importColumns) {
    throw tooLarge(`A sheet may have at most ${formatCount(LIMITS.importColumns)} columns. Delete those not needed.`);
  }
}

export const tooManyRows = () =>
  tooLarge(`A sheet may have at most ${formatCount(LIMITS.importRows)} rows. Split it into several files.`);

export const tooManyBytes = (what: string, limit: number, wayOut = "Save its sheet as CSV.") =>
  tooLarge(`${what} may be at most ${formatMegabytes(limit)}. ${wayOut}`);
