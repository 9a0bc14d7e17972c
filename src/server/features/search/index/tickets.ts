import type { Investor } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";

import { perSection, type Section, SECTIONS } from "./sections.ts";
import { createSlots, listNonZeroWords, type Slots } from "./slots.ts";

export type TicketsSnapshot = Record<Section, Float64Array>;

/** Each investor's usual commitment, per asset class. */
export class Tickets {
  /** Indexed by slot. Unknown is NaN rather than null, which keeps each array packed as doubles. */
  readonly #amounts = perSection((): number[] => []);

  set(slot: number, { assetClasses }: Investor): void {
    for (const assetClass of ASSET_CLASS_KEYS)
      this.#amounts[assetClass][slot] = assetClasses[assetClass]?.ticket ?? NaN;
  }

  getAmount(assetClass: AssetClass, slot: number): number | null {
    const amount = this.#amounts[assetClass][slot] as number;
    return Number.isNaN(amount) ? null : amount;
  }

  /** `members` must be all investors in `assetClass`. One with an unknown ticket is in neither set. */
  partitionByAmount(assetClass: AssetClass, members: Slots, threshold: number): { atLeast: Slots; below: Slots } {
    const amounts = this.#amounts[assetClass];
    const atLeast = new Uint32Array(Math.ceil(amounts.length / 32));
    const below = atLeast.slice();
    for (const wordIndex of listNonZeroWords(members)) {
      const endSlot = Math.min(amounts.length, (wordIndex + 1) * 32);
      let atLeastWord = 0;
      let belowWord = 0;
      // Branch-free, because the comparisons are unpredictable.
      for (let slot = wordIndex * 32; slot < endSlot; slot++) {
        const amount = amounts[slot] as number;
        atLeastWord |= Number(amount >= threshold) << slot;
        belowWord |= Number(amount < threshold) << slot;
      }
      atLeast[wordIndex] = atLeastWord;
      below[wordIndex] = belowWord;
    }
    return { atLeast: createSlots(atLeast), below: createSlots(below) };
  }

  toSnapshot(): TicketsSnapshot {
    return perSection((section) => Float64Array.from(this.#amounts[section]));
  }

  loadSnapshot(amounts: TicketsSnapshot): void {
    for (const section of SECTIONS) for (const amount of amounts[section]) this.#amounts[section].push(amount);
  }
}
