import anyAscii from "any-ascii";

const WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}]*/gu;

/** The words of a text without case or accents: "Société Générale" gives `societe` and `generale`. */
export function foldedWords(text: string): string[] {
  return (text.match(WORD) ?? []).map((word) => anyAscii(word).toLowerCase());
}

/** A text as it is compared: two spellings of one name fold to the same. */
export const fold = (text: string): string => foldedWords(text).join(" ");
