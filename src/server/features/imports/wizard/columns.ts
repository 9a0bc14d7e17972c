import type { ImportOptions } from "#shared/api/import-options.ts";
import type { FileColumn, SheetTop } from "#shared/api/imports.ts";
import { invalidField } from "#shared/api/refusal.ts";

import { wordKey } from "../cells/words.ts";

const SAMPLES = 3;

export const shortened = (text: string): string => text.replace(/^(.{200}).+$/su, "$1…");

export type TablePlace = Pick<ImportOptions, "sheet" | "headerRow" | "rows">;

/** The chosen header's columns, each with its first few different values. */
export function columnsOf(sheets: SheetTop[], { sheet: name, headerRow, rows: range }: TablePlace): FileColumn[] {
  const sheet = sheets.find((each) => each.name === name);
  if (!sheet) throw invalidField("sheet", "The file has no such sheet.");
  const header = sheet.rows.find(({ number }) => number === headerRow);
  if (!header) throw invalidField("headerRow", "Choose one of the sheet's first filled rows as its header.");

  const rows = sheet.rows.filter(({ number }) => number > header.number && number >= (range?.from ?? 0));
  const keys = header.cells.map(wordKey);
  const isUnique = (key: string) => keys.indexOf(key) === keys.lastIndexOf(key);
  return header.cells.map((text, position) => ({
    reference: text && !text.endsWith("…") && isUnique(wordKey(text)) ? text : `#${position + 1}`,
    header: text,
    samples: [...new Set(rows.flatMap(({ cells }) => cells[position] || []))].slice(0, SAMPLES),
  }));
}
