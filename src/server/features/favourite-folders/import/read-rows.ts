import { setImmediate as yieldToEventLoop } from "node:timers/promises";
import Papa from "papaparse";

import { readSheets } from "#server/platform/spreadsheets/read-sheets.ts";
import { cellText, type Sheet, tooManyBytes } from "#server/platform/spreadsheets/sheet.ts";
import type { FolderImport } from "#shared/api/favourite-folders.ts";
import { invalid, tooLarge } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { type Column, COLUMNS, findColumns } from "./find-columns.ts";

export type FileRow = Record<Column, string> & { number: number };

const tooManyRows = () =>
  tooLarge(`A file may have at most ${formatCount(LIMITS.favouriteFolderCsvRows)} rows. Split it into several.`);

export const fileTooLarge = () => tooManyBytes("A file", LIMITS.favouriteFolderCsvBytes, "Split it into several.");

function bytesOf(csv: FolderImport["csv"]): Buffer {
  if (typeof csv === "string") return Buffer.from(csv);
  if (!Array.isArray(csv)) return Buffer.from(csv.base64, "base64");
  const fields = [...new Set(csv.flatMap(Object.keys))];
  if (csv.length * fields.length > LIMITS.favouriteFolderCsvBytes) throw fileTooLarge();
  return Buffer.from(Papa.unparse({ fields, data: csv }));
}

async function readSheet(csv: FolderImport["csv"]): Promise<Sheet> {
  const bytes = bytesOf(csv);
  if (bytes.length > LIMITS.favouriteFolderCsvBytes) throw fileTooLarge();
  // This runs on the main thread, so a workbook must also fit the limit when unpacked.
  const [sheet, ...others] = await readSheets(bytes, LIMITS.favouriteFolderCsvBytes);
  if (!sheet) throw invalid("This file is empty.");
  if (others.length > 0) throw invalid("This workbook has several sheets. Save the one with the investors as CSV.");
  return sheet;
}

/** An export has a row for each contact. Those after an investor's first do not count, so that any export fits. */
const onlyAddsContact = (row: FileRow, previous?: FileRow) =>
  row.contactName !== "" &&
  row.contactName !== previous?.contactName &&
  row.id === previous?.id &&
  row.name === previous.name;

export async function readRows(csv: FolderImport["csv"]): Promise<FileRow[]> {
  const sheet = await readSheet(csv);
  const { headerRow, positions } = findColumns(sheet);
  const rows: FileRow[] = [];
  let counted = 0;
  for (const { number, cells } of sheet.rows()) {
    if (number <= headerRow) continue;
    const texts = COLUMNS.map((column) => [column, cellText(cells[positions.get(column) ?? -1] ?? "")]);
    const row = { ...(Object.fromEntries(texts) as Record<Column, string>), number };
    if (!onlyAddsContact(row, rows.at(-1)) && ++counted > LIMITS.favouriteFolderCsvRows) throw tooManyRows();
    if (rows.push(row) % 1_000 === 0) await yieldToEventLoop();
  }
  if (rows.length === 0) throw invalid("This file has no rows under its header.");
  return rows;
}
