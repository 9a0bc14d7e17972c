import { foldedWords } from "#shared/rules/folding.ts";

const ONE_FORM = new Map(
  Object.entries({
    saint: "st",
    sankt: "st",
    sint: "st",
    sainte: "ste",
    fort: "ft",
    mount: "mt",
    hts: "heights",
    twp: "township",
    n: "north",
    s: "south",
    so: "south",
    e: "east",
    w: "west",
  }),
);

/** What joins a town's name to its river or district, and their initials: "Neustadt an der Aisch", "a.d. Aisch". */
const LINKING_WORDS = "a aan am an b bei d de dem den der en i im in ob on op sur upon v vor".split(" ");

const WORDS_FOR_TOWN = ["city", "linn", "shi", "si", "stad", "stadt", "township", "village"];

const QUALIFIER = new RegExp(
  ` ?[,(/]| [-–] | (${LINKING_WORDS.join("|")})[ .]|[ -](${WORDS_FOR_TOWN.join("|")})$`,
  "i",
);

function keyWithout(...needless: string[]): (name: string) => string {
  const skipped = new Set(needless);
  return (name) => {
    const words = foldedWords(name);
    const telling = words.filter((word) => !skipped.has(word));
    return (telling.length > 0 ? telling : words).map((word) => ONE_FORM.get(word) ?? word).join("");
  };
}

// A key is what the spellings of one name share: "St. Louis" and "SAINT LOUIS", "McLean" and "Mc Lean".

export const areaKey = keyWithout("and", "the");

export const stateKey = keyWithout("and", "the", "of", "canton", "county", "prefecture", "province", "region", "state");

export const townKey = keyWithout("and", "the", ...LINKING_WORDS);

/** A name up to whatever narrows it: "Bad Homburg v.d.H." gives Bad Homburg, and "Taipei City" gives Taipei. */
export const shortName = (name: string): string => name.split(QUALIFIER)[0] ?? name;
