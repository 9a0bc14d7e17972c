import { type Cell, cellText, isFilled, type Row } from "#server/platform/spreadsheets/sheet.ts";
import { IMPORT_FIELDS, type ImportField } from "#shared/reference/import-fields.ts";
import { foldedWords } from "#shared/rules/folding.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { splitHeader } from "./cells/denomination.ts";
import { quoted } from "./cells/problem.ts";
import { listSome } from "./findings.ts";

const lettersOf = (text: string) => foldedWords(text).join("");

const FIELD_BY_HEADER = new Map(
  IMPORT_FIELDS.flatMap((field) => [field.key, ...field.synonyms].map((name) => [lettersOf(name), field])),
);

/** The field that a header names by itself. That of an amount may add a unit and a currency. */
export function guessField(header: Cell): { field: ImportField; isSynonym: boolean } | undefined {
  const text = cellText(header);
  if (text.length > LIMITS.nameLength || text.includes("%")) return undefined;
  const isPlain = FIELD_BY_HEADER.has(lettersOf(text));
  const letters = lettersOf(isPlain ? text : splitHeader(text).subject);
  const field = FIELD_BY_HEADER.get(letters);
  if (!field || (!isPlain && field.kind !== "amount")) return undefined;
  return { field, isSynonym: letters !== lettersOf(field.key) };
}

export const describeHeader = ({ number, cells }: Row): string =>
  `Row ${number}, taken as the header, has ${listSome(cells.filter(isFilled).map(quoted), 30)}.`;
