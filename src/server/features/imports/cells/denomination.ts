/** What the words around a number, or in its header, say of it. */
export interface Denomination {
  /** The unit as a power of ten: 6 for millions. */
  power?: number;
  /** An ISO code or a sign. `$` alone is the file's own dollar, which need not be the US one. */
  currency?: string;
}

const UNIT_WORDS = {
  0: "unit units",
  3: "k th thou thousand thousands tsd 000 000s",
  6: "m mm mn mil mill mio mln million millions millionen millones 000000 000000s",
  7: "cr crore crores",
  9: "b bn bil bln billion billions md mds mrd mld milliard milliards milliarden",
  12: "t tn tr trn trillion trillions",
};

const POWERS = new Map(
  Object.entries(UNIT_WORDS).flatMap(([power, words]) => words.split(" ").map((word) => [word, Number(power)])),
);

/** Currency codes that in a header are far more likely words. */
const WORDS = ["ALL", "ARM", "BAD", "BOP", "PEN", "SUR", "TOP"];

const CURRENCIES = new Map([
  ...Intl.supportedValuesOf("currency")
    .filter((code) => !WORDS.includes(code))
    .map((code) => [code.toLowerCase(), code] as const),
  ...Object.entries({ us$: "USD", dollar: "$", dollars: "$", "€": "EUR", euro: "EUR", euros: "EUR" }),
  ...Object.entries({ "£": "GBP", pounds: "GBP", sterling: "GBP", yen: "JPY", yuan: "CNY", rmb: "CNY" }),
  ...["kr", "francs", "rs", "rupees", "zł"].map((name) => [name, name] as const),
]);

const TOKEN = /(?<!\p{L})(?:us|au?|ca?|nz|hk|sg?|nt|mx|r)\$|\p{Sc}|\p{L}+|\d+(?:s\b)?/gu;

const tokensOf = (text: string): string[] =>
  text
    .toLowerCase()
    .replace(/u\.?s\.? ?(?:\$|dollars?)|\$us\b/g, "us$$")
    .replace(/\bt€/, "teur")
    .replace(/000[,.' ]000/g, "000000")
    .match(TOKEN) ?? [];

const currencyOf = (token: string) =>
  CURRENCIES.get(token) ?? (/\p{Sc}/u.test(token) ? token.toUpperCase() : undefined);

function denominationOf(token: string): Denomination | undefined {
  if (POWERS.has(token)) return { power: POWERS.get(token) };
  if (currencyOf(token)) return { currency: currencyOf(token) };
  // "EURm" and "MEUR". The T of "TEUR" is German for thousand.
  const [, prefix = "", code, suffix = ""] =
    /^([kmt]?)(usd|eur|gbp|chf|sek|nok|dkk|aud|cad|jpy)(.*)$/.exec(token) ?? [];
  const power = POWERS.get(prefix.replace("t", "k") + suffix);
  return code && power ? { power, currency: code.toUpperCase() } : undefined;
}

/** A named currency says whose dollar a `$` beside it is. Two units, or two named currencies, make no sense. */
function combine(parts: Denomination[]): Denomination | undefined {
  const powers = [...new Set(parts.flatMap(({ power }) => power ?? []))];
  const currencies = parts.flatMap(({ currency }) => currency ?? []);
  const named = [...new Set(currencies)].filter((currency) => currency !== "$");
  return powers.length > 1 || named.length > 1 ? undefined : { power: powers[0], currency: named[0] ?? currencies[0] };
}

export const powerOfUnit = (unit: string): number | undefined => POWERS.get(unit);

const AMOUNT =
  /^(?<before>[\p{L}\p{Sc}\s]*?(?:\p{L}\.\s?)?)(?<number>[-+−]?[.,]?\d(?:[\d.,'’\s]*\d)?(?:e[-+]?\d+)?)(?<after>[\p{L}\p{Sc}\s.]*)$/iu;
const LONGEST_AMOUNT = 100;

/** Takes `$1.2bn` apart. Gives nothing when a word beside the number is neither a unit nor a currency. */
export function splitAmount(text: string): (Denomination & { number: string }) | undefined {
  if (text.length > LONGEST_AMOUNT) return undefined;
  const { before, number, after } = AMOUNT.exec(text)?.groups ?? {};
  if (number === undefined) return undefined;
  if (!before && !after) return { number };
  const parts = tokensOf(`${before} ${after}`).map(denominationOf);
  const denomination = parts.every((part) => part !== undefined) ? combine(parts) : undefined;
  return denomination && { ...denomination, number };
}

/** As often something else: the B of "Plan B", a footnote's mark, the end of "30th". */
const DOUBTFUL_UNIT = /^(?:[a-z]|th|tr|md|unit)$/;
const USUAL_SHORT_UNIT = /[([]([MKBmk])[)\]]|[\s_]([MKmk])$/;

/** Takes `AUM (in $m)` apart: `subject` is what remains, here "aum". */
export function splitHeader(header: string): Denomination & { subject: string } {
  const tokens = tokensOf(header.replace(/(\p{Ll})(\p{Lu})/gu, "$1 $2")).filter((token) => token !== "in");
  const shortUnit = USUAL_SHORT_UNIT.exec(header)?.slice(1).join("").toLowerCase();
  const meanings = tokens.map((token, index) => {
    const [previous = "", next = ""] = [tokens[index - 1], tokens[index + 1]];
    // East Asian tables count in "100 million" and "10,000".
    if (POWERS.has(token) && /^10+$/.test(previous)) return undefined;
    const isClear = !DOUBTFUL_UNIT.test(token) || token === shortUnit || currencyOf(previous) || currencyOf(next);
    return isClear ? denominationOf(token) : undefined;
  });
  const parts = meanings.filter((meaning) => meaning !== undefined);
  return {
    ...(combine(parts) ?? { currency: parts.find(({ currency }) => currency)?.currency }),
    subject: tokens.filter((_, index) => !meanings[index]).join(" "),
  };
}
