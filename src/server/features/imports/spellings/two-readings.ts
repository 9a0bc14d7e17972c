import type { Sighting } from "./survey.ts";

/** A few cells against so many are slips, not a second spelling. */
const CLEAR_MAJORITY = 10;

/** Finds which of two spellings a column has, from its cells that can be read in only one. */
export class TwoReadings<Way extends string> {
  readonly #ways: readonly [Way, Way];
  readonly #refusal: (doubtful: Sighting) => Error;
  readonly #votes: [number, number] = [0, 0];
  /** The first cell that can be read both ways, with different results. */
  #doubtful?: Sighting;

  constructor(ways: readonly [Way, Way], refusal: (doubtful: Sighting) => Error) {
    this.#ways = ways;
    this.#refusal = refusal;
  }

  see(sighting: Sighting, read: (way: Way) => number | string | undefined): void {
    const [first, second] = [read(this.#ways[0]), read(this.#ways[1])];
    if (first === second) return;
    if (second === undefined) this.#votes[0]++;
    else if (first === undefined) this.#votes[1]++;
    else this.#doubtful ??= sighting;
  }

  /** Refuses to leave a doubtful cell to chance. `usual` serves only where no cell speaks for either way. */
  settle(chosen: Way | undefined, usual?: Way): Way {
    const [first, second] = this.#votes;
    const leading = this.#ways[first >= second ? 0 : 1];
    if (Math.max(first, second) > Math.min(first, second) * CLEAR_MAJORITY) return leading;
    if (chosen || !this.#doubtful) return chosen ?? leading;
    if (usual && first + second === 0) return usual;
    throw this.#refusal(this.#doubtful);
  }
}
