import type { Row } from "#server/platform/spreadsheets/sheet.ts";
import type { ImportOptions } from "#shared/api/import-options.ts";
import { invalid } from "#shared/api/refusal.ts";
import type { ImportField } from "#shared/reference/import-fields.ts";

import { quoted } from "./cells/problem.ts";
import { guessField } from "./headers.ts";

/** The columns whose headers name a field, but for the fields that are set. */
export function guessColumns(header: Row, set: ImportOptions["set"]) {
  const guesses = header.cells.flatMap((cell, position) => {
    const guess = guessField(cell);
    return guess && !(guess.field.key in set) ? { ...guess, cell, position } : [];
  });
  const hasIds = guesses.some(({ field }) => field.key === "externalId");
  const hasContacts = guesses.some(
    ({ field, isSynonym }) => field.owner === "contact" && (!isSynonym || field.property === "name"),
  );
  const namedExactly = new Set(guesses.filter(({ isSynonym }) => !isSynonym).map(({ field }) => field));

  return guesses.filter(({ field, isSynonym }) => {
    // With no ids, "Source" says where a fact came from. With no contacts, "Email" is the firm's.
    if ((field.key === "source" && !hasIds) || (field.owner === "contact" && !hasContacts)) return false;
    // A field's own name wins over a synonym, but "Name" beside "Company" may well be a person's.
    return !isSynonym || !namedExactly.has(field) || field.key === "name";
  });
}

/** The position of each field that is guessed. Refuses to choose between two columns. */
export function guessMapping(header: Row, set: ImportOptions["set"]): Map<ImportField, number> {
  const positions = new Map<ImportField, number>();
  for (const { field, cell, position } of guessColumns(header, set)) {
    const rival = header.cells[positions.get(field) ?? -1];
    if (rival !== undefined) {
      throw invalid(`Both ${quoted(rival)} and ${quoted(cell)} could be ${field.key}. Choose the columns with --map.`);
    }
    positions.set(field, position);
  }
  return positions;
}
