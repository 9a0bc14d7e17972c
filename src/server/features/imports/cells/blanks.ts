import type { Cell } from "#server/platform/spreadsheets/sheet.ts";

const USUAL_BLANKS = ["", "-", "–", "—", "*", "N/A", "#N/A"];

/** Makes the test of whether a cell says "no value". `NA` is not among the usual ways, as it is Namibia. */
export function blankTest(otherBlanks: string[]): (cell: Cell) => boolean {
  const blanks = new Set([...USUAL_BLANKS, ...otherBlanks].map((text) => text.toLowerCase()));
  const longest = Math.max(...[...blanks].map(({ length }) => length));
  return (cell) => {
    const text = String(cell);
    return text.length <= longest && blanks.has(text.toLowerCase());
  };
}
