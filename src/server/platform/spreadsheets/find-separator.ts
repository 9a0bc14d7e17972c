/** The rarer in ordinary text comes first, and so wins a tie. */
const SEPARATORS = ["\t", ";", "|", ","];

/**
 * The separator is the mark found in the longest unbroken run of lines. A title, a decimal comma or a list in a cell
 * may hold another mark, but the header lacks that one. Papa Parse's own guess goes wrong under a title.
 */
export function findSeparator(sample: string): string {
  const lines = sample
    .replace(/(?<=^|[\t;|,] ?)"(?:[^"]|"")*"?/gm, "quoted")
    .split(/[\r\n]+/)
    .filter((line) => line.trim());
  const runs = SEPARATORS.map((separator) => ({ separator, ...longestRun(lines, separator) }));
  const [best] = runs
    .filter(({ length }) => length >= Math.min(2, lines.length))
    .sort((a, b) => b.length - a.length || b.firstWidth - a.firstWidth);
  return best?.separator ?? ",";
}

function longestRun(lines: string[], separator: string) {
  let longest = { length: 0, firstWidth: 0 };
  let run = longest;
  for (const line of lines) {
    const width = line.split(separator).length;
    run = width > 1 ? { length: run.length + 1, firstWidth: run.firstWidth || width } : { length: 0, firstWidth: 0 };
    if (run.length > longest.length) longest = run;
  }
  return longest;
}
