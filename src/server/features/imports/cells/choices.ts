import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";
import { keyOf, type Option } from "#shared/reference/options.ts";

import { Problem } from "./problem.ts";

/** Reads an option's label or key, in any case and in the plural too, as its key. */
export function choiceReader(options: readonly Option[]): (cell: Cell) => string | Problem {
  const keys = new Map(
    options.flatMap(({ key, label }) => [`${keyOf(label)}s`, keyOf(label), label, key].map((name) => [name, key])),
  );
  const complaint = `is none of these: ${options.map(({ label }) => label).join("; ")}.`;
  return (cell) => {
    const text = cellText(cell);
    return keys.get(text) ?? keys.get(keyOf(text)) ?? new Problem(cell, complaint);
  };
}

/** Gives the keys sorted, so that two lists of the same choices are equal. */
export function choicesReader(options: readonly Option[]): (cell: Cell) => string[] | Problem {
  const readChoice = choiceReader(options);
  return (cell) => {
    const chosen = new Set<string>();
    for (const name of cellText(cell).match(/[^;,\s][^;,\n]*/g) ?? []) {
      const choice = readChoice(name);
      if (choice instanceof Problem) return choice;
      chosen.add(choice);
    }
    return [...chosen].sort();
  };
}
