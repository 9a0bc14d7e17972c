import type { Likeness } from "#shared/api/duplicates.ts";

import { likenessOf } from "./likeness.ts";
import { type Firm, type Signs, signsOf } from "./signs.ts";

/** How many firms one sign brings to mind. Past that the older give way, so a crowd is chained and not paired up. */
const REMEMBERED = 6;

interface Seen<Key> {
  key: Key;
  signs: Signs;
}

/** Each sign stands alone and with the city, so that a common name still finds its twin in the same town. */
function cluesOf({ core, aliases, domain, city }: Signs): string[] {
  const alone = domain ? [core, ...aliases, `@${domain}`] : [core, ...aliases];
  return [...new Set(alone)].flatMap((clue) => [clue, `${clue}/${city}`]);
}

/** Finds a firm's likely duplicates among those added so far, in a time that does not grow with their number. */
export class Lookalikes<Key> {
  readonly #byClue = new Map<string, Seen<Key>[]>();

  /** Gives the earlier firms that this one looks like. */
  add(key: Key, firm: Firm): { key: Key; reasons: Likeness[] }[] {
    const seen = { key, signs: signsOf(firm) };
    const candidates = new Set<Seen<Key>>();
    for (const clue of cluesOf(seen.signs)) {
      const earlier = this.#byClue.get(clue) ?? [];
      for (const candidate of earlier) candidates.add(candidate);
      this.#byClue.set(clue, earlier.slice(1 - REMEMBERED).concat(seen));
    }
    return [...candidates]
      .map((candidate) => ({ key: candidate.key, reasons: likenessOf(candidate.signs, seen.signs) }))
      .filter(({ reasons }) => reasons.length > 0);
  }
}
