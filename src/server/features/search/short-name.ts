const MAX_LETTERS = 10;
const MAX_INITIALS = 5;

const WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}'’&./]*/gu;
const LINKING_WORD = /^(?:the|of|for|and|de|des|du|del|della|di|do|da|der|van|voor|für|und|et|y)$/iu;
const LEGAL_FORM =
  /[\s,]+(?:inc|corp|co|ltd|limited|llc|llp|l\.?p|plc|pte|pty|ag|gmbh|s\.?a|s\.?p\.?a|n\.?v|b\.?v|ab|asa|a\/s|oyj?)\.?$/iu;
const BRACKETED = /\((\p{Lu}\p{L}*\p{Lu}\p{L}+)\)$/u;

const fits = (text: string) => text.length <= MAX_LETTERS;

/** A label for a circle: the name if it is short, else a short name that it already goes by, else its initials. */
export function shortNameOf(name: string, aliases: readonly string[] = []): string {
  const bare = name.replace(LEGAL_FORM, "").replace(/^the /i, "");
  const known = [bare, ...aliases, BRACKETED.exec(name)?.[1]].find((label) => label && fits(label));
  if (known) return known;

  const words = (bare.match(WORD) ?? []).filter((word) => !LINKING_WORD.test(word));
  if (words.length > 1) {
    const initials = words.slice(0, MAX_INITIALS).map(([initial]) => initial);
    return initials.join("").toUpperCase();
  }
  const letters = Array.from(words[0] ?? name);
  return letters.length > MAX_LETTERS ? `${letters.slice(0, MAX_LETTERS - 1).join("")}…` : letters.join("");
}
