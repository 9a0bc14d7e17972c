import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";

const LONGEST_QUOTE = 60;

/** A file's text as a message shows it: short, on one line, and with nothing that a terminal would obey. */
export function quoted(cell: Cell): string {
  const text = cellText(cell);
  const shown = text.slice(0, LONGEST_QUOTE).replace(/[\s\p{Cc}\p{Surrogate}]+/gu, " ");
  return `"${shown}${text.length > LONGEST_QUOTE ? "…" : ""}"`;
}

/** Why a cell cannot be read. It is returned, not thrown: a million stack traces would take longer than the import. */
export class Problem {
  readonly message: string;

  constructor(cell: Cell, complaint: string) {
    this.message = `${quoted(cell)} ${complaint}`;
  }
}

/** Words that name none of a field's choices. Each can be given a meaning. */
export class UnknownWords extends Problem {
  words: Cell[];

  constructor(cell: Cell, complaint: string) {
    super(cell, complaint);
    this.words = [cell];
  }

  with(others: UnknownWords[]): this {
    this.words = [this, ...others].flatMap(({ words }) => words);
    return this;
  }
}
