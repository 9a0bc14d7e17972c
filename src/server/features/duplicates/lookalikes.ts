import type { Likeness } from "#shared/api/duplicates.ts";

import { likenessOf } from "./likeness.ts";
import { type Firm, type Signs, signsOf } from "./signs.ts";

/** How many firms one sign brings to mind. Past that the older give way, so a crowd is chained and not paired up. */
const REMEMBERED = 6;

interface Seen<Key> {
  key: Key;
  signs: Signs;
}

interface Lookalike<Key> {
  key: Key;
  reasons: Likeness[];
}

/** Each sign stands alone and with the city, so that a common name still finds its twin in the same town. */
function cluesOf({ core, aliases, domain, city }: Signs): string[] {
  const alone = domain ? [core, ...aliases, `@${domain}`] : [core, ...aliases];
  return [...new Set(alone)].flatMap((clue) => [clue, `${clue}/${city}`]);
}

/** Finds a firm's likely duplicates among those added so far, in a time that does not grow with their number. */
export class Lookalikes<Key> {
  readonly #byClue = new Map<string, Seen<Key>[]>();

  find(firm: Firm): Lookalike<Key>[] {
    const signs = signsOf(firm);
    return this.#alike(signs, cluesOf(signs));
  }

  /** Gives the earlier firms that this one looks like. */
  add(key: Key, firm: Firm): Lookalike<Key>[] {
    const seen = { key, signs: signsOf(firm) };
    const clues = cluesOf(seen.signs);
    const earlier = this.#alike(seen.signs, clues);
    for (const clue of clues) this.#byClue.set(clue, (this.#byClue.get(clue) ?? []).slice(1 - REMEMBERED).concat(seen));
    return earlier;
  }

  #alike(signs: Signs, clues: string[]): Lookalike<Key>[] {
    return [...new Set(clues.flatMap((clue) => this.#byClue.get(clue) ?? []))]
      .map((seen) => ({ key: seen.key, reasons: likenessOf(seen.signs, signs) }))
      .filter(({ reasons }) => reasons.length > 0);
  }
}
