import { readSheetsFromFile } from "#server/platform/spreadsheets/read-sheets.ts";
import type { Sheet } from "#server/platform/spreadsheets/sheet.ts";
import type { SheetTop } from "#shared/api/imports.ts";

import { plainText } from "./cells/words.ts";
import { findHeader, ROWS_SEARCHED } from "./find-header.ts";
import { shortened } from "./wizard/columns.ts";
import { orRefused } from "./wizard/refusals.ts";

/** A wide sheet shows fewer rows. */
const CELLS_SHOWN = 20_000;

/** The first rows of each sheet, which are all that the wizard needs of a file until its dry run. */
export default function readSheetTops(path: string) {
  return orRefused(readSheetsFromFile(path).then((sheets) => sheets.map(topOf)));
}

function topOf(sheet: Sheet): SheetTop {
  const rows: SheetTop["rows"] = [];
  let cellCount = 0;
  for (const { number, cells } of sheet.rows()) {
    rows.push({ number, cells: cells.map((cell) => shortened(plainText(cell))) });
    cellCount += cells.length;
    if (rows.length === ROWS_SEARCHED || cellCount > CELLS_SHOWN) break;
  }
  return {
    name: plainText(sheet.name),
    rows,
    headerRow: findHeader({ ...sheet, rows: () => rows }, { map: {} }).number,
  };
}
