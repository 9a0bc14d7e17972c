import { fold, foldedWords } from "#shared/rules/folding.ts";

export interface Piece {
  text: string;
  isFound: boolean;
}

const BETWEEN_WORDS = /([^\p{L}\p{N}\p{M}]+)/u;

/** As in search, a folded keyword finds the words that it begins. */
export const holdsKeyword = (text: string, keyword: string): boolean =>
  foldedWords(text).some((word) => word.startsWith(keyword));

/** As in search, an email address or a phone number is found only whole. */
export const isSoughtWhole = (detail: string, term: string): boolean =>
  fold(term) !== "" && fold(detail).replaceAll(" ", "") === fold(term).replaceAll(" ", "");

/** Cuts a text into the words that a search term finds, and the stretches between them. */
export function splitAtKeywords(text: string, term: string): Piece[] {
  const keywords = foldedWords(term);
  const pieces: Piece[] = [];
  for (const part of text.split(BETWEEN_WORDS)) {
    const isFound = keywords.some((keyword) => holdsKeyword(part, keyword));
    const last = pieces.at(-1);
    if (last?.isFound === isFound) last.text += part;
    else pieces.push({ text: part, isFound });
  }
  return pieces;
}
