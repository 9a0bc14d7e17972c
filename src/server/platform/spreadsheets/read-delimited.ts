import { TextDecoder } from "@exodus/bytes/encoding.js";
import { ensureString } from "ensure-string";
import { isUtf8 } from "node:buffer";
import Papa from "papaparse";

import { invalid } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { unescapeFormula } from "../csv.ts";
import { findSeparator } from "./find-separator.ts";
import { mendQuotes } from "./mend-quotes.ts";
import { isFilled, requireSizeInLimits, type Row, type Sheet, tooManyBytes, tooManyRows } from "./sheet.ts";

// ensureString uses the global decoder, and Node 20's garbles Windows-1252.
globalThis.TextDecoder = TextDecoder;

const SAMPLE_LENGTH = 2 ** 17;
/** Larger pieces outlive the quick garbage collections, and pile up until a full one. */
const PIECE_LENGTH = 2 ** 15;
const LONGEST_ROW = 2 ** 24;
/** Empty rows count towards no other limit, but take time too. */
const LAST_ROW = 3 * LIMITS.importRows;

/** Binary data, or the start of a PDF, an RTF, a web page, XML or JSON. */
const NOT_A_TABLE = /\0[^\0]*\0|^\s*(?:%PDF|<[?!]|<(?:html|table|svg)\b|\[?\s*\{\s*["\\])/i;

/** A byte-order mark, and the line that tells Excel the separator. It shows no row for that line. */
const PREAMBLE = /^\uFEFF?(?:"?sep=([^"\r\n])"?[\t;|, ]*(?:\r\n?|\n))?/i;

interface Dialect {
  delimiter: string;
  newline: "\r" | "\n";
}

export function readDelimited(bytes: Buffer): Sheet {
  // Held as UTF-8 and decoded in pieces: as one string, a large file would take twice its size again.
  const utf8 = isUtf8(bytes) ? bytes : Buffer.from(ensureString(bytes));
  const sample = utf8.toString("utf8", 0, SAMPLE_LENGTH);
  if (NOT_A_TABLE.test(sample)) throw invalid("This file is not a table. Save it as CSV in UTF-8, or as .xlsx.");

  const [preamble = "", separator = findSeparator(sample)] = PREAMBLE.exec(sample) ?? [];
  // Cells are trimmed, so "\n" also serves where some or all lines end in "\r\n".
  const newline = Papa.parse(sample, { preview: 1 }).meta.linebreak === "\r" ? "\r" : "\n";
  const table = utf8.subarray(Buffer.byteLength(preamble));
  return { name: "CSV", separator, rows: () => parseRows(table, { delimiter: separator, newline }) };
}

function* parseRows(utf8: Buffer, dialect: Dialect): Generator<Row> {
  let number = 0;
  let filledRows = 0;
  for (const { data, errors } of parseInPieces(utf8, dialect)) {
    if (++number > LAST_ROW) throw tooManyRows();
    if (errors.length > 0) {
      throw invalid(`A quotation mark in row ${number} opens a cell and is not closed. Close it, or delete it.`);
    }
    const cells = data.map((cell) => cell && unescapeFormula(cell).trim());
    const width = cells.findLastIndex(isFilled) + 1;
    if (width === 0) continue;
    requireSizeInLimits(++filledRows, width);
    yield { number, cells };
  }
}

function* parseInPieces(utf8: Buffer, dialect: Dialect): Generator<Papa.ParseStepResult<string[]>> {
  let unfinishedRow = "";
  for (let start = 0; start < utf8.length;) {
    const end = utf8.indexOf(dialect.newline, start + PIECE_LENGTH + unfinishedRow.length) + 1 || utf8.length;
    if (end - start > LONGEST_ROW) {
      throw tooManyBytes("A row", LONGEST_ROW, "Look for a quotation mark that is not closed, or lost line breaks.");
    }
    const isLast = end === utf8.length;
    const piece = mendQuotes(unfinishedRow + utf8.toString("utf8", start, end), dialect.delimiter);
    const rows: Papa.ParseStepResult<string[]>[] = [];
    Papa.parse<string[]>(isLast ? piece + dialect.newline : piece, { ...dialect, step: (row) => rows.push(row) });

    // A piece ends at a line break, so its last row is empty or was cut inside a cell.
    if (!isLast) rows.pop();
    yield* rows;
    unfinishedRow = piece.slice(rows.at(-1)?.meta.cursor);
    start = end;
  }
}
