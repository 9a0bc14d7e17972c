import { fold, foldContactDetail, searchTerms } from "#shared/rules/folding.ts";

interface Piece {
  text: string;
  isFound: boolean;
}

const BETWEEN_WORDS = /([^\p{L}\p{N}\p{M}]+)/u;

/** As in search, a text holds each keyword that begins one of its terms. */
export function keywordsIn(text: string, keywords: string[]): string[] {
  const terms = searchTerms(text);
  return keywords.filter((keyword) => terms.some((term) => term.startsWith(keyword)));
}

/** As in search, an email address or a phone number is found only whole. */
export const isSoughtWhole = (detail: string, search: string): boolean =>
  [search, ...search.split(/\s+/)].map(foldContactDetail).filter(Boolean).includes(foldContactDetail(detail));

/** Cuts a text into what a search finds in it, and the stretches between. */
export function splitAtKeywords(text: string, search: string): Piece[] {
  const keywords = searchTerms(search);
  const pieces: Piece[] = [];
  for (const piece of text.split(BETWEEN_WORDS).flatMap((word) => piecesOf(word, keywordsIn(word, keywords)))) {
    const last = pieces.at(-1);
    if (last?.isFound === piece.isFound) last.text += piece.text;
    else pieces.push(piece);
  }
  return pieces;
}

function piecesOf(word: string, found: string[]): Piece[] {
  if (found.length === 0 || searchTerms(word).length === 1) return [{ text: word, isFound: found.length > 0 }];

  // Where a script runs its words together, this "word" may be a whole clause, so it is judged letter by letter.
  const letters = Array.from(word);
  const around = (at: number, reach: number) => fold(letters.slice(Math.max(0, at + 1 - reach), at + reach).join(""));
  return letters.map((text, at) => ({
    text,
    isFound: found.some((keyword) => around(at, Array.from(keyword).length).includes(keyword)),
  }));
}
