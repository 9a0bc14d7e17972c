import type { Content, ContentText, Style } from "pdfmake/interfaces";

import { fontRuns } from "#server/platform/pdf-fonts.ts";
import { COLOURS } from "#shared/reference/colours.ts";

// Lengths are in points.
export const PAGE = { width: 595.28, height: 841.89, side: 48, top: 72, bottom: 72 };
export const TEXT_WIDTH = PAGE.width - 2 * PAGE.side;
const BODY_WIDTH = TEXT_WIDTH - 144;

export const QUIET: Style = { color: COLOURS.quiet, fontSize: 8.5 };

const OVERLONG_WORD = /\S{400}(?=\S)/gu;
const ZERO_WIDTH_SPACE = "\u200b";

/** Any text, each script in its font. What Chinese and Japanese could both set is left to the style "ideographs". */
export function text(words: string, style: Omit<ContentText, "text"> = {}): ContentText {
  const inJapan = fontRuns(words, "japanese");
  const runs = fontRuns(words, "chinese").map(({ text, font }, index) => ({
    // pdfmake would measure all the rest of an overlong word again for each line that it fills.
    text: font === "western" ? text.replace(OVERLONG_WORD, `$&${ZERO_WIDTH_SPACE}`) : text,
    ...(font === inJapan[index]?.font ? { font } : { style: "ideographs" }),
  }));
  return { text: runs, ...style };
}

export const link = (words: string, url: string | undefined) => text(words, { link: url, color: COLOURS.action });

export const title = (words: string, color: string = COLOURS.text) => text(words, { bold: true, color });

export const rule = (lineColor: string = COLOURS.line, lineWidth = 0.5): Content => ({
  canvas: [{ type: "line", x1: 0, y1: 0, x2: TEXT_WIDTH, y2: 0, lineColor, lineWidth }],
});

export type Optional = Content | null | undefined | false;

export const known = (parts: Optional[]) => parts.filter((part): part is Content => Boolean(part));

/** A title in the margin, beside what it names. */
export function row(margin: Optional[], body: Optional[]): Content {
  return {
    columns: [
      { width: 128, stack: known(margin) },
      { width: BODY_WIDTH, stack: known(body) },
    ],
    columnGap: 16,
    margin: [0, 10, 0, 9],
  };
}

/** Labels beside their values. One with no value is left out. */
export function facts(values: [string, Optional][], labelWidth = 56): Content[] {
  return values.flatMap(([label, value]) => {
    if (!value) return [];
    const labelColumn = { ...text(label, { color: COLOURS.quiet }), width: labelWidth };
    // Without a fixed width, pdfmake widens the column to its longest word, past the edge of the page.
    const valueColumn = { stack: [value], width: BODY_WIDTH - labelWidth };
    return { columns: [labelColumn, valueColumn], marginBottom: 1 };
  });
}

/** Marks what must not start at the very foot of a page. */
export const withRoom = (content: Content): Content => ({ stack: [content], headlineLevel: 2 });

/** A heading over its rows, or nothing if it has none. */
export function chapter(heading: string, rows: Optional[]): Content[] {
  const [first, ...rest] = known(rows);
  if (!first) return [];
  const style = { fontSize: 13, bold: true, color: COLOURS.header, headlineLevel: 1 };
  return [
    text(heading, { ...style, margin: [0, 20, 0, 3] }),
    rule(COLOURS.header, 1),
    first,
    ...rest.flatMap((next) => [rule(), next]),
  ];
}
