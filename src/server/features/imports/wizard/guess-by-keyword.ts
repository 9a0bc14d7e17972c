import { words } from "es-toolkit";

import { guessField } from "../headers.ts";

/** Each is a field's key. "name" has the lowest priority, as in "StateName". */
const KEYWORDS = ["country", "state", "city", "name"];

/** These mark a column about a person, not about the investor. */
const PERSON_WORDS = new Set(["contact", "person", "first", "middle", "last", "given", "ceo", "cio"]);

/**
 * Returns the key of the field that `header` mentions, such as "city" for "City (Mailing address)". This is too loose
 * for the command, where nobody confirms the mapping.
 */
export function guessFieldByKeyword(header: string): string | undefined {
  if (guessField(header)) return undefined;
  const headerWords = words(header).map((word) => word.toLowerCase());
  if (headerWords.some((word) => PERSON_WORDS.has(word))) return undefined;
  return KEYWORDS.find((keyword) => headerWords.includes(keyword));
}
