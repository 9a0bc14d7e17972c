import anyAscii from "any-ascii";

const BEYOND_ASCII = /\P{ASCII}/u;
const ASCII_WORD = /[a-z\d]+/g;
const WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}]*/gu;

/** Marks that writers leave out at will. Those of Indic scripts, Thai and kana make another letter, as does й's. */
const OPTIONAL_MARK = /(?<=[\p{sc=Latn}\p{sc=Grek}\p{scx=Arab}\p{sc=Hebr}\p{sc=Han}\dе])\p{M}+|[\u0301ـʹ-ʿ]/gu;

/** Only these are spelled in ASCII. In other scripts that would merge different words: 工 and 公 are both "gong". */
const LATIN_OR_DIGIT = /(?!\p{ASCII})[\p{sc=Latn}\p{Nd}]/gu;

/** Letters that are typed for one another. */
const USUAL_FORMS: Record<string, string> = { ς: "σ", ٱ: "ا", ة: "ه", ى: "ي", ی: "ي", ک: "ك" };
const OTHER_FORM = new RegExp(`[${Object.keys(USUAL_FORMS).join("")}]`, "gu");

function foldWord(word: string): string {
  if (!BEYOND_ASCII.test(word)) return word.toLowerCase();
  return word
    .normalize("NFKD")
    .replaceAll(" ", "") // A vowel sign that stands alone decomposes into a space and a mark.
    .toLowerCase()
    .replace(OPTIONAL_MARK, "")
    .replace(LATIN_OR_DIGIT, (letter) => anyAscii(letter).toLowerCase())
    .replace(OTHER_FORM, (letter) => USUAL_FORMS[letter] ?? letter)
    .replace(/^[^\p{L}\p{N}]+|[^\p{L}\p{N}\p{M}]/gu, "")
    .normalize("NFC");
}

/** The words of a text without case or accents: "Société Générale" gives `societe` and `generale`. */
export function foldedWords(text: string): string[] {
  if (!BEYOND_ASCII.test(text)) return text.toLowerCase().match(ASCII_WORD) ?? [];
  return (text.match(WORD) ?? []).map(foldWord).filter(Boolean);
}

/** A text as it is compared: two spellings of one name fold to the same. */
export const fold = (text: string): string => foldedWords(text).join(" ");

/** Whether each of the folded `words` occurs in `fold(text)`. Folding changes only the case of an ASCII word. */
export function containsWords(text: string, words: string[]): boolean {
  const foldedText = BEYOND_ASCII.test(text) ? fold(text) : text.toLowerCase();
  return words.every((word) => foldedText.includes(word));
}

/** An address without its case, or a number without its spaces and punctuation. */
export const foldContactDetail = (detail: string): string =>
  detail.includes("@") ? detail.toLowerCase() : foldedWords(detail).join("");

const UNSPACED_RUN = /([\p{sc=Han}\p{scx=Hira}\p{scx=Kana}\p{sc=Hang}\p{sc=Thai}\p{sc=Lao}\p{sc=Khmr}\p{sc=Mymr}]+)/u;
const PIECE_LENGTH = 4;

function piecesOf(run: string): string[] {
  const letters = Array.from(run);
  return letters.map((_, start) => letters.slice(start, start + PIECE_LENGTH).join(""));
}

/**
 * A text holds a keyword when each of the keyword's terms begins one of its own. Terms are folded words. Where a
 * script runs its words together, any letter may begin one, so the run is cut into overlapping pieces.
 */
export function searchTerms(text: string): string[] {
  const words = foldedWords(text);
  if (!UNSPACED_RUN.test(text)) return words;
  const parts = words.flatMap((word) => word.split(UNSPACED_RUN)).filter(Boolean);
  return parts.flatMap((part) => (UNSPACED_RUN.test(part) ? piecesOf(part) : part));
}
