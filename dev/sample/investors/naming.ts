import anyAscii from "any-ascii";

import { fold, foldedWords } from "#shared/rules/folding.ts";

import type { Dice } from "../dice.ts";
import type { Culture } from "../world/culture.ts";
import { INTERNATIONAL_NAMES } from "../world/international-names.ts";
import type { Kind } from "../world/kinds.ts";
import { capitalised } from "./wording.ts";

export interface Naming {
  name: string;
  aliases: string[];
  /** The family or town that the firm is named after. */
  namesake: string;
  domain: string;
}

const DRAWS_BEFORE_NUMBERING = 6;

const coin = ({ pick }: Dice, { stems, endings }: Culture) => (pick(stems) + pick(endings)).replace("lll", "ll");

const inLatinLetters = (word: string) => (/^\p{Script=Latin}/u.test(word) ? word : capitalised(anyAscii(word)));

/** Fills in one of a culture's patterns. The first coined word in it is `word`. */
export function fillPattern(dice: Dice, culture: Culture, pattern: string, word = coin(dice, culture)): string {
  return pattern
    .replace("%", word)
    .replace("@", inLatinLetters(word))
    .replace("@", () => inLatinLetters(coin(dice, culture)))
    .replace("~", () => dice.pick(culture.givenNames));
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

    const inLatin = pattern.includes("%") ? fillPattern(dice, culture, dice.pick(international), word) : name;
    const initials = inLatin.match(/(?<=^| )[A-Z]/g)?.join("") ?? "";
    const aliases = [inLatin !== name && inLatin, kind.purpose === "pension" && initials.length > 3 && initials];
    const host = foldedWords(word).join("") + initials.replace(inLatinLetters(word).charAt(0), "").toLowerCase();
    return {
      name: use > 1 ? `${name} No. ${use}` : name,
      aliases: aliases.filter((alias) => alias !== false),
      namesake: inLatinLetters(word),
      domain: `${initials.length > 2 ? host : foldedWords(inLatin).join("-")}.example`,
    };
  };
}
