/** What a sentence may be left out with. */
type Optional = string | false | null | undefined;

export const paragraph = (...sentences: Optional[]): string => sentences.filter(Boolean).join(" ");

export const withArticle = (noun: string): string => `${/^[aeiou]/i.test(noun) ? "an" : "a"} ${noun}`;

/** A label as it reads inside a sentence: "GP Stakes" gives "GP stakes". */
export const inSentence = (label: string): string =>
  label.replace(/\b(?!Bitcoin)[A-Z][a-z]+\b/g, (word) => word.toLowerCase());

/** In whole millions, to so many significant figures. */
export function rounded(millions: number, figures: number): number {
  const step = 10 ** Math.max(0, Math.floor(Math.log10(millions)) + 1 - figures);
  return Math.round(millions / step) * step;
}

/** As an analyst would write it: "$850m", "$4.2bn". */
export function money(millions: number): string {
  const amount = rounded(millions, 2);
  if (amount >= 1_000_000) return `$${amount / 1_000_000}tn`;
  return amount >= 1000 ? `$${amount / 1000}bn` : `$${amount}m`;
}
