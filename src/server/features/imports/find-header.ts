import { isFilled, type Row, type Sheet } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";

import { wordKey } from "./cells/words.ts";
import { guessField } from "./headers.ts";

export const ROWS_SEARCHED = 100;

/** The row that the options name, else the first that names the most columns sought, else the first of the widest. */
export function findHeader(
  sheet: Sheet,
  { headerRow, rows, map }: Pick<ImportOptions, "headerRow" | "rows" | "map">,
): Row {
  const sought = new Set(Object.values(map).map(wordKey));
  const candidates = [];
  for (const row of sheet.rows()) {
    if (row.number === headerRow) return row;
    if (headerRow !== undefined) continue;
    if (candidates.length === ROWS_SEARCHED || (candidates.length > 0 && rows && row.number > rows.from)) break;
    const filled = row.cells.filter(isFilled);
    const known = filled.filter((cell) => (sought.size > 0 ? sought.has(wordKey(cell)) : guessField(cell)));
    candidates.push({ row, known: new Set(known).size, width: filled.length });
  }

  const [best] = candidates.sort((a, b) => b.known - a.known || b.width - a.width);
  if (!best)
    throw invalid(`Row ${headerRow} is empty. Give --header-row as a spreadsheet numbers it, or leave it out.`);
  return best.row;
}
