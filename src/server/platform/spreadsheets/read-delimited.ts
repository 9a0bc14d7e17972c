import { TextDecoder } from "@exodus/bytes/encoding.js";
import { ensureString } from "ensure-string";
import Papa from "papaparse";

import { invalid } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { unescapeFormula } from "../csv.ts";
import { findSeparator } from "./find-separator.ts";
import { isFilled, requireSizeInLimits, type Row, type Sheet, tooManyBytes, tooManyRows } from "./sheet.ts";

// ensureString uses the global decoder, and Node 20's garbles Windows-1252.
globalThis.TextDecoder = TextDecoder;

const PIECE_LENGTH = 2 ** 17;
const LONGEST_ROW = 2 ** 24;
/** Empty rows count towards no other limit, but take time too. */
const LAST_ROW = 3 * LIMITS.importRows;

/** Binary data, or the start of a PDF, an RTF, a web page, XML or JSON. */
const NOT_A_TABLE = /\0[^\0]*\0|^\s*(?:%PDF|<[?!]|<(?:html|table|svg)\b|\[?\s*\{\s*["\\])/i;

/** Excel's way to name the separator. It shows no row for this line. */
const SEPARATOR_LINE = /^"?sep=([^"\r\n])"?[\t;|, ]*(?:\r\n?|\n)/i;

interface Dialect {
  delimiter: string;
  newline: "\r" | "\n";
}

export function readDelimited(bytes: Buffer): Sheet {
  const text = ensureString(bytes);
  const sample = text.slice(0, PIECE_LENGTH);
  if (NOT_A_TABLE.test(sample)) throw invalid("This file is not a table. Save it as CSV in UTF-8, or as .xlsx.");

  const [separatorLine = "", separator = findSeparator(sample)] = SEPARATOR_LINE.exec(sample) ?? [];
  // Cells are trimmed, so "\n" also serves where some or all lines end in "\r\n".
  const newline = Papa.parse(sample, { preview: 1 }).meta.linebreak === "\r" ? "\r" : "\n";
  const table = mendQuotes(text.slice(separatorLine.length), separator);
  return { name: "CSV", separator, rows: () => parseRows(table, { delimiter: separator, newline }) };
}

/** Puts right what people type and some programs write: a space before an opening quote, and `"Nahe" Bank` unquoted. */
function mendQuotes(text: string, separator: string): string {
  const ends = `\\u${separator.charCodeAt(0).toString(16).padStart(4, "0")}\\r\\n`;
  const quotedCell = new RegExp(`(?<![^${ends}])( *)("[^"]*"(?:"[^"]*")*)([^${ends}]*)`, "g");
  const spansCells = new RegExp(`[${ends}]`);
  const pieces: string[] = [];
  let copied = 0;
  for (const { 0: cell, 1: spaces, 2: quoted = "", 3: rest = "", index } of text.matchAll(quotedCell)) {
    const isBare = rest.trim() !== "";
    if (isBare ? spansCells.test(quoted) : !spaces) continue;
    pieces.push(text.slice(copied, index), isBare ? `"${cell.replaceAll('"', '""')}"` : quoted + rest);
    copied = index + cell.length;
  }
  return pieces.join("") + text.slice(copied);
}

function* parseRows(text: string, dialect: Dialect): Generator<Row> {
  let number = 0;
  let filledRows = 0;
  for (const { data, errors } of parseInPieces(text, dialect)) {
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

function* parseInPieces(text: string, dialect: Dialect): Generator<Papa.ParseStepResult<string[]>> {
  for (let start = 0, length = PIECE_LENGTH; start < text.length;) {
    const end = text.indexOf(dialect.newline, start + length) + 1;
    const isLastPiece = end === 0;
    const piece = isLastPiece ? text.slice(start) + dialect.newline : text.slice(start, end);
    if (piece.length > LONGEST_ROW) {
      throw tooManyBytes("A row", LONGEST_ROW, "Look for a quotation mark that is not closed, or lost line breaks.");
    }
    const rows: Papa.ParseStepResult<string[]>[] = [];
    Papa.parse<string[]>(piece, { ...dialect, step: (row) => rows.push(row) });
    if (isLastPiece) return yield* rows;

    // The last row is empty, or was cut at a line break inside a cell. The next piece starts with it.
    rows.pop();
    yield* rows;
    start += rows.at(-1)?.meta.cursor ?? 0;
    length = rows.length > 0 ? PIECE_LENGTH : length * 2;
  }
}
