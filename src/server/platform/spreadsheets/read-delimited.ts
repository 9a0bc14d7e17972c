import { TextDecoder } from "@exodus/bytes/encoding.js";
import { ensureString } from "ensure-string";
import { StringDecoder } from "node:string_decoder";
import Papa from "papaparse";

import { invalid } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { unescapeFormula } from "../csv.ts";
import { findSeparator } from "./find-separator.ts";
import { mendQuotes } from "./mend-quotes.ts";
import { firstBytes, type Pieces, piecesOf } from "./pieces.ts";
import { isFilled, requireSizeInLimits, type Row, type Sheet, tooManyBytes, tooManyRows } from "./sheet.ts";

// ensureString uses the global decoder, and Node 20's garbles Windows-1252.
globalThis.TextDecoder = TextDecoder;

const SAMPLE_LENGTH = 2 ** 17;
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

export function readDelimited(pieces: Pieces): Sheet {
  // Only a file in another encoding is ever held whole.
  const utf8 = isUtf8(pieces) ? pieces : piecesOf(Buffer.from(ensureString(firstBytes(pieces))));
  const sample = firstBytes(utf8, SAMPLE_LENGTH).toString();
  if (NOT_A_TABLE.test(sample)) throw invalid("This file is not a table. Save it as CSV in UTF-8, or as .xlsx.");

  const [preamble = "", separator = findSeparator(sample)] = PREAMBLE.exec(sample) ?? [];
  // Cells are trimmed, so "\n" also serves where some or all lines end in "\r\n".
  const newline = Papa.parse(sample, { preview: 1 }).meta.linebreak === "\r" ? "\r" : "\n";
  const dialect = { delimiter: separator, newline } as const;
  return { name: "CSV", separator, rows: () => parseRows(decode(utf8, preamble), dialect) };
}

function isUtf8(pieces: Pieces): boolean {
  const strict = new TextDecoder("utf-8", { fatal: true });
  try {
    for (const piece of pieces()) strict.decode(piece, { stream: true });
    strict.decode();
    return true;
  } catch (error) {
    if (error instanceof TypeError) return false;
    throw error;
  }
}

function* decode(utf8: Pieces, preamble: string): Generator<string> {
  const decoder = new StringDecoder();
  let skipped = preamble.length;
  for (const piece of utf8()) {
    yield decoder.write(piece).slice(skipped);
    skipped = 0;
  }
}

function* parseRows(texts: Iterable<string>, dialect: Dialect): Generator<Row> {
  let number = 0;
  let filledRows = 0;
  for (const { data, errors } of parseInPieces(texts, dialect)) {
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

function* parseInPieces(texts: Iterable<string>, dialect: Dialect): Generator<Papa.ParseStepResult<string[]>> {
  let [unfinishedRow, unread] = ["", ""];
  for (const text of texts) {
    unread += text;
    if (unread.length > LONGEST_ROW) {
      throw tooManyBytes("A row", LONGEST_ROW, "Look for a quotation mark that is not closed, or lost line breaks.");
    }
    // A long row is parsed again only once its text has doubled.
    if (unread.length < unfinishedRow.length || !text.includes(dialect.newline)) continue;
    const end = unread.lastIndexOf(dialect.newline) + 1;
    const { piece, rows } = parsePiece(unfinishedRow + unread.slice(0, end), dialect);

    // A piece ends at a line break, so its last row is empty or was cut inside a cell.
    rows.pop();
    yield* rows;
    [unfinishedRow, unread] = [piece.slice(rows.at(-1)?.meta.cursor), unread.slice(end)];
  }
  yield* parsePiece(unfinishedRow + unread + dialect.newline, dialect).rows;
}

function parsePiece(text: string, dialect: Dialect) {
  const piece = mendQuotes(text, dialect.delimiter);
  const rows: Papa.ParseStepResult<string[]>[] = [];
  Papa.parse<string[]>(piece, { ...dialect, step: (row) => rows.push(row) });
  // Papa Parse's closures live until a full garbage collection, so the array that `step` captures is left empty.
  return { piece, rows: rows.splice(0) };
}
