import type { Cell } from "#server/platform/spreadsheets/sheet.ts";
import type { UnknownWord } from "#shared/api/import-findings.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import { plainText, wordKey } from "./cells/words.ts";

export interface Rejection {
  row: number;
  /** Its header, or null when the fault is no one column's. */
  column: string | null;
  message: string;
}

const EXAMPLES = 5;
/** A field with more than these has the wrong column, or gets a second round. */
const UNKNOWN_WORDS_KEPT = 100;

/** Some of a list, and how many more there are. */
export function listSome(items: string[], shown: number, total = items.length): string {
  const listed = items.slice(0, shown).join(", ");
  return total > shown ? `${listed} and ${formatCount(total - shown)} more` : listed;
}

/** What the stages of an import have to tell about its rows. */
export class Findings {
  /** Of investors. `located` counts those placed at a city or better. */
  readonly counts = { created: 0, updated: 0, unchanged: 0, located: 0 };
  readonly #rejections = new Map<number, Rejection>();
  readonly #warnings = new Map<string, { count: number; examples: string[] }>();
  readonly #unknown = new Map<string, Map<string, UnknownWord>>();

  /** Only a row's first fault is kept. */
  reject(row: number, column: string | null, message: string): void {
    if (!this.#rejections.has(row)) this.#rejections.set(row, { row, column, message });
  }

  isRejected(row: number): boolean {
    return this.#rejections.has(row);
  }

  /** Warnings on one subject are counted and told once, with their first examples. */
  warn(subject: string, example: string): void {
    const { count, examples } = this.#warnings.get(subject) ?? { count: 0, examples: [] };
    this.#warnings.set(subject, { count: count + 1, examples: count < EXAMPLES ? [...examples, example] : examples });
  }

  countUnknown(field: string, words: Cell[]): void {
    const seen = this.#unknown.get(field) ?? new Map<string, UnknownWord>();
    this.#unknown.set(field, seen);
    for (const word of words.map(plainText).filter(({ length }) => length <= LIMITS.nameLength)) {
      const known = seen.get(wordKey(word));
      if (known) known.rows++;
      else if (seen.size < UNKNOWN_WORDS_KEPT) seen.set(wordKey(word), { field, word, rows: 1 });
    }
  }

  /** The commonest of each field first. */
  get unknownWords(): UnknownWord[] {
    return [...this.#unknown.values()].flatMap((seen) => [...seen.values()].sort((a, b) => b.rows - a.rows));
  }

  get rejected(): Rejection[] {
    return [...this.#rejections.values()].sort((a, b) => a.row - b.row);
  }

  get warnings(): string[] {
    return [...this.#warnings].map(
      ([subject, { count, examples }]) => `${subject}: ${formatCount(count)} (${listSome(examples, EXAMPLES, count)}).`,
    );
  }
}
