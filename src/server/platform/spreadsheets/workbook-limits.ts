import { sumBy } from "es-toolkit";
import { type Entry, fromBufferPromise } from "yauzl";

import { tooLarge } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { hasErrorCell } from "./error-cells.ts";
import { requireSizeInLimits, tooManyBytes } from "./sheet.ts";

/** More than a workbook within the limits can fill. */
const MAX_SPANNED_CELLS = 50_000_000;
const LAST_EXCEL_ROW = 2 ** 20;

/** A row's tag, or the tag of a cell that has content, with its address. */
const ADDRESSED_TAG = /<(?:\w+:)?(?:row\s[^<>]*?\br=["'](\d+)|c\s[^<>]*?\br=["']([A-Z]+)(\d+)["'][^<>/]*>)/g;
/** Chunks overlap by this many characters, which hold a cell with the longest formula that Excel allows. */
const CHUNK_OVERLAP = 10_000;

/** A small archive can unpack to any size, so a workbook is measured as a stream before it is held in memory. */
export async function requireWorkbookInLimits(
  bytes: Buffer,
  maxUnpackedBytes: number,
): Promise<{ hasErrorCells: boolean }> {
  if (bytes.length > LIMITS.importWorkbookBytes) throw tooManyBytes("A workbook", LIMITS.importWorkbookBytes);

  // A part that outgrows its declared size fails as it is read, so the declared sizes can be believed.
  const archive = await fromBufferPromise(bytes, { validateEntrySizes: true });
  const parts: Entry[] = [];
  for await (const part of archive.eachEntry()) parts.push(part);
  if (sumBy(parts, (part) => part.uncompressedSize) > maxUnpackedBytes) {
    throw tooManyBytes("Unpacked, a workbook", maxUnpackedBytes);
  }
  const sheets = [];
  for (const part of parts) sheets.push(await requireSpanInLimits(await archive.openReadStreamPromise(part)));
  return { hasErrorCells: sheets.some(({ hasErrorCells }) => hasErrorCells) };
}

/** The reader fills in every cell up to the furthest one, so one stray cell could take all memory. */
async function requireSpanInLimits(xml: AsyncIterable<Buffer>) {
  let [rows, columns, text, hasErrorCells] = [0, 0, "", false];
  for await (const chunk of xml) {
    text = text.slice(-CHUNK_OVERLAP) + chunk.toString("latin1");
    for (const [, row = "0", cellColumn = "", cellRow = "0"] of text.matchAll(ADDRESSED_TAG)) {
      rows = Math.max(rows, Number(Number(row) > LAST_EXCEL_ROW ? row : cellRow));
      columns = Math.max(columns, columnNumber(cellColumn));
    }
    requireSizeInLimits(rows, columns);
    hasErrorCells ||= hasErrorCell(text);
  }
  if (rows * columns > MAX_SPANNED_CELLS) {
    throw tooLarge(
      `A sheet may span at most ${formatCount(MAX_SPANNED_CELLS)} cells. Delete what lies far from its table, or save it as CSV.`,
    );
  }
  return { hasErrorCells };
}

/** A is 1, and AA is 27. */
const columnNumber = (letters: string): number =>
  letters.split("").reduce((number, letter) => number * 26 + letter.charCodeAt(0) - 64, 0);
