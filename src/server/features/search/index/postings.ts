import { countInBoth, inAny, noSlots, reserve, type Slots } from "./slots.ts";

/** Once this share of the slots has a key, a bitset is faster than their list, and hardly larger. */
const COMMON_SHARE = 1 / 256;
const FEWEST_IN_BITSET = 64;

/** The slots that have one key: listed while the key is rare, and all in the bitset once it is common. */
export interface Holders {
  readonly list: number[];
  bitset: Slots | undefined;
  /** Shared by several keys, it has the slots of them all. */
  group: Slots | undefined;
}

/** Which investors have each key. */
export class Postings<Key = string> {
  readonly #byKey = new Map<Key, Holders>();
  readonly #bitsets: Slots[] = [];
  /** The lists that each slot is in, so that it can leave them without a look at the rest. */
  readonly #listsBySlot = new Map<number, number[][]>();
  #slotCount = 0;
  #capacity = 1_024;

  /** Replaces the slot's keys. A key may repeat. */
  set(slot: number, keys: readonly Key[]): void {
    this.enter(
      slot,
      keys.map((key) => this.holdersOf(key)),
    );
  }

  withAny(keys: readonly Key[]): Slots {
    const found = keys.map((key) => this.#byKey.get(key)).filter((holders) => holders !== undefined);
    const result = inAny(found.map(({ bitset }) => bitset).filter((bitset) => bitset !== undefined));
    for (const { list } of found) for (const slot of list) result.add(slot);
    return result;
  }

  has(key: Key, slot: number): boolean {
    const { list = [], bitset } = this.#byKey.get(key) ?? {};
    return bitset ? bitset.has(slot) : list.includes(slot);
  }

  count(key: Key, among: Slots): number {
    const { list = [], bitset } = this.#byKey.get(key) ?? {};
    return bitset ? countInBoth(among, bitset) : list.reduce((count, slot) => (among.has(slot) ? count + 1 : count), 0);
  }

  protected holdersOf(key: Key): Holders {
    return this.#byKey.get(key) ?? this.addKey(key);
  }

  protected addKey(key: Key): Holders {
    const holders = { list: [], bitset: undefined, group: undefined };
    this.#byKey.set(key, holders);
    return holders;
  }

  protected addBitset(): Slots {
    const bitset = reserve(noSlots(), this.#capacity);
    this.#bitsets.push(bitset);
    return bitset;
  }

  /** Puts the slot among these holders and no others. */
  protected enter(slot: number, entries: Holders[]): void {
    if (slot < this.#slotCount) this.#remove(slot);
    else this.#growTo(slot + 1);

    const lists: number[][] = [];
    for (const holders of entries) {
      const { list, bitset, group } = holders;
      group?.add(slot);
      if (bitset) bitset.add(slot);
      else if (list.at(-1) !== slot) {
        list.push(slot);
        lists.push(list);
        if (this.#isCommon(list)) this.#moveToBitset(holders);
      }
    }
    // The copy has none of the spare room that an array gets as it grows.
    if (lists.length > 0) this.#listsBySlot.set(slot, lists.slice());
  }

  #growTo(slotCount: number): void {
    this.#slotCount = slotCount;
    if (slotCount <= this.#capacity) return;
    this.#capacity = Math.ceil(slotCount * 1.25);
    for (const bitset of this.#bitsets) reserve(bitset, this.#capacity);
  }

  #isCommon({ length }: number[]): boolean {
    return length >= Math.max(FEWEST_IN_BITSET, this.#slotCount * COMMON_SHARE);
  }

  #moveToBitset(holders: Holders): void {
    holders.bitset = this.addBitset();
    for (const slot of holders.list.splice(0)) holders.bitset.add(slot);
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
