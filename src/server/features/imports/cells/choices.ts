import { findCountry } from "#server/features/places/public.ts";
import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";
import { keyOf, type Option } from "#shared/reference/options.ts";

import { type Problem, UnknownWords } from "./problem.ts";
import { wordKey } from "./words.ts";

/** Gives nothing for a word that was said to mean no value. */
type ChoiceReader = (cell: Cell) => string | undefined | Problem;

/** Reads an option's label or key, in any case and in the plural too, as its key. */
export function choiceReader(options: readonly Option[]): ChoiceReader {
  const keys = new Map(
    options.flatMap(({ key, label }) => [`${keyOf(label)}s`, keyOf(label), label, key].map((name) => [name, key])),
  );
  const complaint = `is none of these: ${options.map(({ label }) => label).join("; ")}.`;
  return (cell) => {
    const text = cellText(cell);
    return keys.get(text) ?? keys.get(keyOf(text)) ?? new UnknownWords(cell, complaint);
  };
}

export const readCountry: ChoiceReader = (cell) =>
  findCountry(cellText(cell))?.key ?? new UnknownWords(cell, "is not a country. Use its ISO code or English name.");

/** Lets a reader understand the file's own words. */
export function withMeanings(read: ChoiceReader, given: Record<string, string> = {}): ChoiceReader {
  const meanings = new Map(Object.entries(given).map(([word, meaning]) => [wordKey(word), meaning]));
  if (meanings.size === 0) return read;
  return (cell) => {
    const meaning = meanings.get(wordKey(cell));
    return meaning === "" ? undefined : read(meaning ?? cell);
  };
}

/** Gives the keys sorted, so that two lists of the same choices are equal. */
export function readChoices(cell: Cell, readChoice: ChoiceReader): string[] | undefined | Problem {
  const choices = (cellText(cell).match(/[^;,\s][^;,\n]*/g) ?? []).map(readChoice);
  const [unknown, ...others] = choices.filter((choice) => choice instanceof UnknownWords);
  if (unknown) return unknown.with(others);
  const keys = new Set(choices.filter((choice) => typeof choice === "string"));
  return keys.size > 0 ? [...keys].sort() : undefined;
}
