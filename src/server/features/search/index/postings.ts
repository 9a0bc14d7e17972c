import { noSlots, type Slots } from "./slots.ts";

/** A listed slot takes 64 bits, so a bitset is the smaller once more than one slot in 64 has the key. */
const BITS_PER_ENTRY = 64;

/** Which investors have each key: a list of slots for a rare key, and a bitset for a common one. */
export class Postings<Key = string> {
  readonly #byKey = new Map<Key, number[] | Slots>();
  readonly #bitsets: Slots[] = [];
  /** The lists that each slot is in, so that it can leave them without a look at the rest. */
  readonly #listsBySlot = new Map<number, number[][]>();
  #slotCount = 0;

  /** Replaces the slot's keys. A key may repeat. */
  set(slot: number, keys: readonly Key[]): void {
    if (slot < this.#slotCount) this.#remove(slot);
    else this.#slotCount = slot + 1;

    const lists: number[][] = [];
    for (const key of keys) {
      const holders = this.#byKey.get(key) ?? this.addKey(key);
      if (!Array.isArray(holders)) holders.add(slot);
      else if (holders.at(-1) !== slot) {
        holders.push(slot);
        lists.push(holders);
        if (this.#isCommon(holders)) this.#moveToBitset(key, holders);
      }
    }
    // The copy has none of the spare room that an array gets as it grows.
    if (lists.length > 0) this.#listsBySlot.set(slot, lists.slice());
  }

  withAny(keys: readonly Key[]): Slots {
    const result = noSlots();
    for (const key of keys) {
      const holders = this.#byKey.get(key) ?? [];
      if (Array.isArray(holders)) for (const slot of holders) result.add(slot);
      else result.union(holders);
    }
    return result;
  }

  count(key: Key, among: Slots): number {
    const holders = this.#byKey.get(key) ?? [];
    if (!Array.isArray(holders)) return among.intersection_size(holders);
    return holders.reduce((count, slot) => count + Number(among.has(slot)), 0);
  }

  protected addKey(key: Key): number[] {
    const list: number[] = [];
    this.#byKey.set(key, list);
    return list;
  }

  #isCommon({ length }: number[]): boolean {
    return length > BITS_PER_ENTRY && length * BITS_PER_ENTRY > this.#slotCount;
  }

  #moveToBitset(key: Key, list: number[]): void {
    const bitset = noSlots();
    for (const slot of list.splice(0)) bitset.add(slot);
    this.#byKey.set(key, bitset);
    this.#bitsets.push(bitset);
  }

  #remove(slot: number): void {
    for (const bitset of this.#bitsets) if (bitset.has(slot)) bitset.remove(slot);
    for (const list of this.#listsBySlot.get(slot) ?? []) {
      const position = list.indexOf(slot);
      if (position >= 0) list.splice(position, 1);
    }
    this.#listsBySlot.delete(slot);
  }
}
