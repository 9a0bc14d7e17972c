import { findCountry } from "#server/features/places/public.ts";
import { cellText, isFilled, type Row, type Sheet } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";

import { splitAmount, splitHeader } from "./cells/denomination.ts";
import { wordKey } from "./cells/words.ts";
import type { Mapping } from "./map-columns.ts";

const MOST_SUBHEADINGS = 5;

const NOTE = /^(?:(?:data )?sources?|(?:foot)?notes?|n\.?b\.?)\s?:|^(?:©|#\s|[-=_]{3,}$)/i;
const FOOTNOTE =
  /^(?:[*†‡¹²³]|[([]?(?:\d\d?|[a-z])[)\]]\s|\(?\d+ (?:rows|records)\b|page \d|end of |copyright [(©\d]|(?:data )?as (?:of|at) |(?:report )?(?:generated|exported|downloaded|printed)\b)/i;
const TOTAL =
  /^(?:(?:grand |sub[- ]?)?totals?|sum|average|mean|median|gesamt|summe)(?:\s?[:(].*| (?:all|for|of|assets|aum|\d+)\b.*)?$/i;

/**
 * The rows that are meant to be investors. Published tables have others, which go to `passOver`: units under the
 * header, the header again, totals and notes.
 */
export function* tableRows(
  sheet: Sheet,
  mapping: Mapping,
  { rows: range }: ImportOptions,
  passOver: (row: Row) => void = () => undefined,
): Generator<Row> {
  const { from = 1, to = Infinity } = range ?? {};
  const hasOneColumn = mapping.header.cells.filter(isFilled).length === 1;
  let lastNumber = mapping.header.number;
  // A row of one cell may be a name alone or a note. What follows it tells which.
  let undecided: Row[] = [];

  for (const row of sheet.rows()) {
    if (row.number <= mapping.header.number || row.number < from) continue;
    if (row.number > to) break;
    const texts = row.cells.filter(isFilled).map(cellText);
    const isRemark = (isNote(texts) || isTotal(texts)) && !namesCountry(row, mapping);
    if (isRemark || isHeaderAgain(row, mapping) || holdsNoValue(row, mapping)) passOver(row);
    else if (texts.length === 1 && !hasOneColumn) undecided.push(row);
    else {
      yield* undecided;
      yield row;
      [undecided, lastNumber] = [[], row.number];
    }
  }

  const isListOfNames = lastNumber === mapping.header.number;
  for (const row of undecided) {
    const name = mapping.name.cellOf(row);
    const adjoinsTable = isListOfNames || row.number === ++lastNumber;
    if (adjoinsTable && name !== undefined && !isSentence(cellText(name))) yield row;
    else passOver(row);
  }
}

/** The rows between the header and the first investor, where a table may give its units. */
export function subheadings(sheet: Sheet, mapping: Mapping): Row[] {
  const found: Row[] = [];
  for (const row of sheet.rows()) {
    if (row.number <= mapping.header.number) continue;
    if (found.length === MOST_SUBHEADINGS || !holdsNoValue(row, mapping)) break;
    found.push(row);
  }
  return found;
}

const isNote = ([first = "", ...others]: string[]) => NOTE.test(first) || (others.length === 0 && FOOTNOTE.test(first));

/** Total is also a firm, but its row has more than figures. */
const isTotal = ([first = "", ...others]: string[]) =>
  TOTAL.test(first) && others.every((text) => !/\p{L}/u.test(text) || splitAmount(text));

/** A firm may be called "Source: Capital", but no note fills the table's width and has a country in its place. */
function namesCountry(row: Row, { header, columns }: Mapping): boolean {
  const position = columns.find(({ field }) => field.key === "country")?.position;
  return (
    row.cells.length === header.cells.length && findCountry(cellText(row.cells[position ?? -1] ?? "")) !== undefined
  );
}

const isSentence = (text: string) => text.endsWith(".") && text.split(/\s\p{Ll}/u).length > 4;

function isHeaderAgain(row: Row, { header, name }: Mapping): boolean {
  if (wordKey(name.cellOf(row) ?? "") !== wordKey(name.header)) return false;
  return row.cells.every((cell, position) => wordKey(cell) === wordKey(header.cells[position] ?? ""));
}

/** Each column that is read is blank, or holds only a unit, such as `($'000)`. */
function holdsNoValue(row: Row, { columns, name }: Mapping): boolean {
  if (name.position !== undefined && name.cellOf(row) !== undefined) return false;
  return columns.every(({ field, position, cellOf }) => {
    const cell = cellOf(row);
    if (position === undefined || cell === undefined) return true;
    return field.kind === "amount" && splitHeader(cellText(cell)).subject === "";
  });
}
