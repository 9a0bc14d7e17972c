import type { SearchNode } from "#shared/api/search.ts";

const SMALLEST_NAMED_RADIUS = 13;
const SMALLEST_TEXT = 10;
const LARGEST_TEXT = 17;
const LINE_HEIGHT = 1.2;

/** A generous guess at a text's width in ems, which spares the page measuring hundreds of them. */
function widthOf(text: string): number {
  const count = (pattern: RegExp) => text.match(pattern)?.length ?? 0;
  return (
    0.59 * text.length +
    0.12 * count(/\p{Lu}/gu) +
    0.35 * count(/[mwMW\u2e80-\uffff]/g) -
    0.27 * count(/[ijlItfr .,']/g)
  );
}

function wrap(text: string, width: number): string[] {
  const lines: string[] = [];
  for (const word of text.split(/\s+/)) {
    const longer = `${lines.at(-1)} ${word}`;
    if (lines.length > 0 && widthOf(longer) <= width) lines.splice(-1, 1, longer);
    else lines.push(word);
  }
  return lines;
}

/** Whether centred lines stay inside a circle, whose radius is in ems. */
function fits(lines: string[], radius: number): boolean {
  return lines.every((line, index) => {
    const reach = (Math.abs(index - (lines.length - 1) / 2) + 0.4) * LINE_HEIGHT;
    return Math.hypot(widthOf(line) / 2, reach) <= radius * 0.93;
  });
}

/** "Hudson" stands for Hudson Capital better than initials do, but "University" not for University of Oslo. */
const TELLING_FIRST_WORD = /^\p{L}{4,}(?= \p{Lu})/u;

function namesOf({ level, name, shortName }: SearchNode): string[] {
  const isInitials = shortName === shortName.toUpperCase();
  const firstWord = level === "firmName" && isInitials ? TELLING_FIRST_WORD.exec(name) : null;
  return [name, ...(firstWord ?? []), shortName, Array.from(shortName).slice(0, 3).join("").toUpperCase()];
}

interface Label {
  lines: string[];
  fontSize: number;
  /** Whether the figure fits on a line under the name. */
  hasFigure: boolean;
}

/** The fullest of a node's names that can be read in its circle, if any can. */
export function labelFor(node: SearchNode, figure: string, radius: number): Label | undefined {
  if (radius < SMALLEST_NAMED_RADIUS) return undefined;
  const largest = Math.round(Math.max(SMALLEST_TEXT, Math.min(LARGEST_TEXT, 8 + radius / 9)));
  for (const name of namesOf(node)) {
    for (let fontSize = largest; fontSize >= SMALLEST_TEXT; fontSize--) {
      const ems = radius / fontSize;
      const lines = wrap(name, 1.5 * ems);
      if (lines.length <= 4 && fits(lines, ems)) return { lines, fontSize, hasFigure: fits([...lines, figure], ems) };
    }
  }
  return undefined;
}
