import { foldedWords } from "#shared/rules/folding.ts";

const SHORT_FORMS = new Map(
  Object.entries({ saint: "st", sankt: "st", sint: "st", sainte: "ste", fort: "ft", mount: "mt", and: "", the: "" }),
);

/** What the spellings of one place name share: "St. Louis" and "SAINT LOUIS", "McLean" and "Mc Lean". */
export function spellingKey(name: string): string {
  const words = foldedWords(name);
  return words.map((word) => SHORT_FORMS.get(word) ?? word).join("") || words.join("");
}
