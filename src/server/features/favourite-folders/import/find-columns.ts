import { guessField } from "#server/features/imports/public.ts";
import { type Cell, cellText, type Row, type Sheet } from "#server/platform/spreadsheets/sheet.ts";
import { invalid } from "#shared/api/refusal.ts";
import { fold } from "#shared/rules/folding.ts";

export const COLUMNS = ["id", "name", "country", "city", "contactName", "contactEmail"] as const;

export type Column = (typeof COLUMNS)[number];

const ROWS_SEARCHED = 100;
const ID_HEADER = /^(investor[\s_-]*)?(uu)?id$/i;

/** Beside "Company", a bare "Name" is a person's. Beside "Investor ID", a bare "ID" is another system's. */
const isVague = (header: Cell) => ["name", "id"].includes(fold(cellText(header)));

function positionsIn({ cells }: Row): Map<Column, number> {
  const positions = new Map<Column, number>();
  for (const [position, header] of cells.entries()) {
    const field = ID_HEADER.test(cellText(header)) ? "id" : guessField(header)?.field.key;
    const column = COLUMNS.find((key) => key === field);
    if (!column) continue;
    const rival = cells[positions.get(column) ?? -1];
    if (rival === undefined || isVague(rival)) positions.set(column, position);
  }
  return positions;
}

/** The header is the first row that names the most columns, so a title may stand above it. */
export function findColumns(sheet: Sheet): { headerRow: number; positions: Map<Column, number> } {
  const candidates = [];
  for (const row of sheet.rows()) {
    if (candidates.push({ headerRow: row.number, positions: positionsIn(row) }) === ROWS_SEARCHED) break;
  }
  const [best] = candidates
    .filter(({ positions }) => positions.has("name") || positions.has("id"))
    .sort((a, b) => b.positions.size - a.positions.size);
  if (!best) throw invalid("No column is headed Investor Name or Investor ID. Add a header row with one of them.");
  return best;
}
