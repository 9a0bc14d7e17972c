import { type Cell, cellText } from "#server/platform/spreadsheets/sheet.ts";

/** A cell's text on one line, with nothing that a database would refuse. */
export const plainText = (cell: Cell): string =>
  cellText(cell)
    .replace(/[\s\p{Cc}\p{Surrogate}]+/gu, " ")
    .trim();

/** A header or a file's word as it is compared: case and runs of white space never matter. */
export const wordKey = (cell: Cell): string => plainText(cell).normalize().toLowerCase();
