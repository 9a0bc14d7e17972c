import { range } from "es-toolkit";

import { createIntersectionCounter, createSlots, inAny, noSlots, reserve, type Slots } from "./slots.ts";

/** Once this share of the slots has a key, a bitset is faster than their list, and hardly larger. */
const COMMON_SHARE = 1 / 256;
const MIN_BITSET_SIZE = 64;

const SUPERSEDED = -1;

/** The slots that have one key: a list of their entries while the key is rare, and a bitset once it is common. */
export interface Posting {
  entries: number[];
  bitset: Slots | undefined;
  /** Shared by several keys, it has the slots of them all. */
  readonly group: Slots | undefined;
}

export interface PostingsSnapshot<Key = string> {
  slotCount: number;
  /** Each key's slots as a list, or as the words of a bitset. */
  slotsByKey: Map<Key, number[] | Uint32Array>;
}

/**
 * Which investors have each key. Each time that a slot's keys are set it gets a new entry number, which supersedes its
 * last one. So an edit need not find the slot in any list.
 */
export class Postings<Key = string> {
  readonly #byKey = new Map<Key, Posting>();
  readonly #bitsets: Slots[] = [];
  #entryBySlot: number[] = [];
  #slotByEntry: number[] = [];
  #capacity = 1_024;

  /** Replaces the slot's keys. A key may repeat. */
  set(slot: number, keys: readonly Key[]): void {
    this.setPostings(
      slot,
      keys.map((key) => this.ensurePosting(key)),
    );
  }

  /** Returns a new set. */
  withAny(keys: readonly Key[]): Slots {
    const postings = keys.map((key) => this.#byKey.get(key)).filter((posting) => posting !== undefined);
    const result = inAny(postings.map(({ bitset }) => bitset).filter((bitset) => bitset !== undefined));
    for (const { entries } of postings) for (const slot of this.#toSlots(entries)) result.add(slot);
    return result;
  }

  has(key: Key, slot: number): boolean {
    const posting = this.#byKey.get(key);
    if (!posting) return false;
    return posting.bitset?.has(slot) ?? posting.entries.includes(this.#entryBySlot[slot] as number);
  }

  /** Returns a function that counts the slots of `among` that have a key. */
  createCounter(among: Slots): (key: Key) => number {
    const countIntersection = createIntersectionCounter(among);
    return (key) => {
      const { entries = [], bitset } = this.#byKey.get(key) ?? {};
      return bitset ? countIntersection(bitset) : this.#toSlots(entries).filter((slot) => among.has(slot)).length;
    };
  }

  toSnapshot(): PostingsSnapshot<Key> {
    const slotCount = this.#entryBySlot.length;
    this.#compactEntries();
    const slotsByKey: PostingsSnapshot<Key>["slotsByKey"] = new Map();
    for (const [key, { entries, bitset }] of this.#byKey) {
      if (bitset) slotsByKey.set(key, bitset.words.subarray(0, Math.ceil(slotCount / 32)));
      else if (entries.length > 0) slotsByKey.set(key, entries);
    }
    return { slotCount, slotsByKey };
  }

  loadSnapshot({ slotCount, slotsByKey }: PostingsSnapshot<Key>): void {
    this.#reserveSlots(slotCount);
    this.#resetEntries(slotCount);
    for (const [key, slots] of slotsByKey) {
      const posting = this.ensurePosting(key);
      if (slots instanceof Uint32Array) {
        posting.bitset = this.addBitset().union(createSlots(slots));
        posting.group?.union(posting.bitset);
      } else {
        posting.entries = slots;
        for (const slot of slots) posting.group?.add(slot);
      }
    }
  }

  protected ensurePosting(key: Key): Posting {
    return this.#byKey.get(key) ?? this.addKey(key);
  }

  protected addKey(key: Key, group?: Slots): Posting {
    const posting = { entries: [], bitset: undefined, group };
    this.#byKey.set(key, posting);
    return posting;
  }

  protected addBitset(): Slots {
    const bitset = reserve(noSlots(), this.#capacity);
    this.#bitsets.push(bitset);
    return bitset;
  }

  /** Puts the slot in these postings and no others. */
  protected setPostings(slot: number, postings: Posting[]): void {
    if (this.#entryBySlot[slot] === undefined) this.#reserveSlots(slot + 1);
    else this.#removeSlot(slot);
    const entry = this.#slotByEntry.length;
    this.#slotByEntry.push(slot);
    this.#entryBySlot[slot] = entry;

    const commonLength = Math.max(MIN_BITSET_SIZE, this.#slotByEntry.length * COMMON_SHARE);
    for (const posting of postings) {
      const { entries, bitset, group } = posting;
      group?.add(slot);
      if (bitset) bitset.add(slot);
      else if (entries.at(-1) !== entry) {
        entries.push(entry);
        if (entries.length >= commonLength) this.#moveToBitset(posting);
      }
    }
    if (this.#slotByEntry.length > 2 * this.#entryBySlot.length) this.#compactEntries();
  }

  #toSlots(entries: number[]): number[] {
    const slots = [];
    for (const entry of entries) {
      const slot = this.#slotByEntry[entry] as number;
      if (slot !== SUPERSEDED) slots.push(slot);
    }
    return slots;
  }

  #reserveSlots(slotCount: number): void {
    if (slotCount <= this.#capacity) return;
    this.#capacity = Math.ceil(slotCount * 1.25);
    for (const bitset of this.#bitsets) reserve(bitset, this.#capacity);
  }

  #moveToBitset(posting: Posting): void {
    posting.bitset = this.addBitset();
    for (const slot of this.#toSlots(posting.entries)) posting.bitset.add(slot);
    posting.entries = [];
  }

  #removeSlot(slot: number): void {
    for (const bitset of this.#bitsets) if (bitset.has(slot)) bitset.remove(slot);
    this.#slotByEntry[this.#entryBySlot[slot] as number] = SUPERSEDED;
  }

  /** Drops the superseded entries. */
  #compactEntries(): void {
    for (const posting of this.#byKey.values()) posting.entries = this.#toSlots(posting.entries);
    this.#resetEntries(this.#entryBySlot.length);
  }

  /** Makes each slot's entry number equal to the slot. */
  #resetEntries(slotCount: number): void {
    this.#entryBySlot = range(slotCount);
    this.#slotByEntry = range(slotCount);
  }
}
