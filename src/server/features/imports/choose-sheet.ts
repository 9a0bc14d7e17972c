import type { Sheet } from "#server/platform/spreadsheets/sheet.ts";
import { invalid } from "#shared/api/refusal.ts";

import { quoted } from "./cells/problem.ts";
import { wordKey } from "./cells/words.ts";

export const emptyFile = () => invalid("The file is empty. It needs a header, and a row for each investor.");

export function chooseSheet(sheets: Sheet[], name: string | undefined): Sheet {
  const [first] = sheets;
  if (!first) throw emptyFile();
  if (first.separator || (name === undefined && sheets.length === 1)) return first;

  const sheet = sheets.find((each) => wordKey(each.name) === wordKey(name ?? ""));
  if (sheet) return sheet;
  const fault = name === undefined ? "has several filled sheets" : `has no filled sheet called ${quoted(name)}`;
  throw invalid(
    `The workbook ${fault}. Choose one with --sheet: ${sheets.map((each) => quoted(each.name)).join(", ")}.`,
  );
}
