import type { Cell } from "#server/platform/spreadsheets/sheet.ts";
import { invalid } from "#shared/api/refusal.ts";

import { quoted } from "../cells/problem.ts";
import type { Spelling } from "../cells/spelling.ts";
import type { Column } from "../map-columns.ts";

export interface Sighting {
  row: number;
  cell: Cell;
}

/** Is shown each cell of a column that is not blank, and then says how the column is written. */
export interface Survey {
  column: Column;
  see: (sighting: Sighting) => void;
  settle: () => Partial<Spelling>;
}

/** Refuses the file, with one cell as the example. */
export function refusalAt({ header, position }: Column, { row, cell }: Sighting, complaint: string): Error {
  const place = position === undefined ? `of ${header}` : `in row ${row} of ${quoted(header)}`;
  return invalid(`${quoted(cell)} ${place} ${complaint}`);
}
