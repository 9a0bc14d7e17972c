import { type FileColumn, type ReadingChoice, readingChoice } from "#shared/api/imports.ts";

import { wordKey } from "../cells/words.ts";
import { guessColumns } from "../guess-mapping.ts";
import { findCurrencyColumn } from "../map-columns.ts";
import type { importSources } from "../tables.ts";
import { guessFieldByKeyword } from "./guess-by-keyword.ts";

type Remembered = Pick<typeof importSources.$inferSelect, "reading" | "columns">;

const NOTHING_REMEMBERED: Remembered = { reading: readingChoice.parse({}), columns: [] };

/** Reads the columns that the source's last file had as they were read then, and guesses at the others. */
export function suggestReading(columns: FileColumn[], { reading, columns: seen } = NOTHING_REMEMBERED): ReadingChoice {
  const references = new Map(columns.map(({ reference }) => [wordKey(reference), reference]));
  const ifPresent = (reference?: string) => (reference === undefined ? undefined : references.get(wordKey(reference)));
  const seenKeys = new Set(seen.map(wordKey));
  const ifNew = (position: number) => {
    const reference = columns[position]?.reference;
    return reference === undefined || seenKeys.has(wordKey(reference)) ? undefined : reference;
  };

  const header = { number: 0, cells: columns.map((column) => column.header) };
  const candidates = [
    ...Object.entries(reading.map).map(([key, reference]) => [key, ifPresent(reference)] as const),
    ...guessColumns(header, reading.set).map(({ field, position }) => [field.key, ifNew(position)] as const),
    ...columns.flatMap((column, position) => {
      const key = guessFieldByKeyword(column.header);
      return key && !(key in reading.set) ? [[key, ifNew(position)] as const] : [];
    }),
  ];
  const map: ReadingChoice["map"] = {};
  for (const [key, reference] of candidates) if (reference !== undefined) map[key] ??= reference;

  // A unit and a rate were chosen for the amounts under one header, and erasing is chosen for one file.
  const hasSameAmounts = map.aum === ifPresent(reading.map.aum);
  return {
    ...reading,
    ...(!hasSameAmounts && { aumUnit: undefined, usdRate: undefined }),
    map,
    latestBy: ifPresent(reading.latestBy),
    currencyColumn: ifPresent(reading.currencyColumn) ?? ifNew(findCurrencyColumn(header)),
    replace: false,
  };
}
