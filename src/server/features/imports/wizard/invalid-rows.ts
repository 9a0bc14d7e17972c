import { writeFile } from "node:fs/promises";

import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import { cellText } from "#server/platform/spreadsheets/sheet.ts";
import type { Entry } from "#shared/api/import-findings.ts";

import { plainText } from "../cells/words.ts";
import type { Table } from "../read-table.ts";
import { inTheWizard } from "../ways-out.ts";
import { shortened } from "./columns.ts";

const ROWS_AT_ONCE = 500;

/** Writes the rejected rows whole with their reasons, so that they can be corrected and imported. Gives their list. */
export async function writeInvalidRows({ sheet, mapping, findings }: Table, path: string): Promise<Entry[]> {
  const rejections = new Map(findings.rejected.map((rejection) => [rejection.row, rejection]));
  const header = mapping.header.cells.map(cellText);
  const entries: Entry[] = [];

  function* batches(): Generator<CsvRow[]> {
    const batch: CsvRow[] = [];
    for (const row of sheet.rows()) {
      const rejection = rejections.get(row.number);
      if (!rejection) continue;
      const [column, reason] = [rejection.column, inTheWizard(rejection.message).message];
      const name = shortened(plainText(mapping.name.cellOf(row) ?? ""));
      // Copied, as a cell's text would keep the whole piece of the file that it was cut from.
      entries.push({ row: row.number, name: structuredClone(name), column, reason });
      const cells = row.cells.map(cellText);
      batch.push([
        ...header.map((_, position) => cells[position] ?? ""),
        row.number,
        column,
        reason,
        ...cells.slice(header.length),
      ]);
      if (batch.length === ROWS_AT_ONCE) yield batch.splice(0);
      if (entries.length === rejections.size) break;
    }
    yield batch;
  }

  // The columns keep their places and their separator, which tells how the numbers are written.
  if (rejections.size > 0)
    await writeFile(path, writeCsv([...header, "Row", "Faulty column", "Reason"], batches(), sheet.separator));
  return entries;
}
