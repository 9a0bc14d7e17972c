import anyAscii from "any-ascii";
import { upperFirst } from "es-toolkit";

import { fold, foldedWords } from "#shared/rules/folding.ts";

import type { Dice } from "../dice.ts";
import type { Culture } from "../world/culture.ts";
import { INTERNATIONAL_NAMES } from "../world/international-names.ts";
import type { Kind } from "../world/kinds.ts";

export interface Naming {
  name: string;
  aliases: string[];
  /** The family or town that the firm is named after. */
  namesake: string;
  domain: string;
}

const DRAWS_BEFORE_NUMBERING = 6;

function coin({ pick }: Dice, { stems, endings }: Culture): string {
  const [stem, ending] = [pick(stems), pick(endings)];
  return stem + (stem.endsWith(ending.charAt(0)) ? ending.slice(1) : ending);
}

const inLatinLetters = (word: string) => (/^\p{Script=Latin}/u.test(word) ? word : upperFirst(anyAscii(word)));

export function fillPattern(dice: Dice, culture: Culture, pattern: string, word = coin(dice, culture)): string {
  return pattern
    .replace("%", word)
    .replace("@", inLatinLetters(word))
    .replace("^", () => dice.pick(culture.surnames))
    .replace("~", () => dice.pick(culture.givenNames));
}

const initialsOf = (name: string) => name.match(/(?<=^| )\p{Lu}/gu)?.join("") ?? "";

/** A short name is spelt out. A long one keeps its namesake and the initials of the rest. */
function domainOf(name: string, namesake: string): string {
  const rest = initialsOf(name.replace(namesake, ""));
  return `${foldedWords(rest.length > 1 ? `${namesake} ${rest}` : name).join("-")}.example`;
}

/** Gives a function that never names two firms alike. */
export function createNamer(dice: Dice): (culture: Culture, kind: Kind) => Naming {
  const uses = new Map<string, number>();

  return function nameFirm(culture, kind, drawsLeft = DRAWS_BEFORE_NUMBERING): Naming {
    const international = INTERNATIONAL_NAMES[kind.key];
    const word = coin(dice, culture);
    const pattern = dice.pick(culture.firms[kind.key] ?? international);
    const name = fillPattern(dice, culture, pattern, word);
    const folded = fold(name);
    const use = (uses.get(folded) ?? 0) + 1;
    if (use > 1 && drawsLeft > 0) return nameFirm(culture, kind, drawsLeft - 1);
    uses.set(folded, use);

    const namesake = inLatinLetters(word);
    const inEnglish = pattern.includes("%") ? fillPattern(dice, culture, international[0] ?? "@", word) : null;
    const initials = initialsOf(name);
    const acronym = kind.purpose === "pension" && initials.length > 3 ? initials : null;
    return {
      name: use > 1 ? `${name} No. ${use}` : name,
      aliases: [inEnglish, acronym].filter((alias) => alias !== null),
      namesake,
      domain: domainOf(inEnglish ?? name, namesake),
    };
  };
}
