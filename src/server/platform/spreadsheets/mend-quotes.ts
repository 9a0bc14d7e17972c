/** Puts right what people type and some programs write: a space before an opening quote, and `"Nahe" Bank` unquoted. */
export function mendQuotes(text: string, separator: string): string {
  const ends = `\\u${separator.charCodeAt(0).toString(16).padStart(4, "0")}\\r\\n`;
  // The text may end inside a cell, as a file is read in pieces.
  const quotedCell = new RegExp(`(?<![^${ends}])( *)((?:"[^"]*(?:"|$))+)([^${ends}]*)`, "g");
  const spansCells = new RegExp(`[${ends}]`);
  const pieces: string[] = [];
  let copied = 0;
  for (const { 0: cell, 1: spaces, 2: quoted = "", 3: rest = "", index } of text.matchAll(quotedCell)) {
    const isBare = rest.trim() !== "";
    if (isBare ? spansCells.test(quoted) : !spaces) continue;
    pieces.push(text.slice(copied, index), isBare ? `"${cell.replaceAll('"', '""')}"` : quoted + rest);
    copied = index + cell.length;
  }
  return pieces.join("") + text.slice(copied);
}
