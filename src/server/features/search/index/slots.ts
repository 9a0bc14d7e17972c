import { TypedFastBitSet } from "typedfastbitset";

/** A set of investors. Each has a slot, a small number that it keeps for the life of the process. */
export type Slots = TypedFastBitSet;

const WORDS_PER_BLOCK = 4;

export const SLOTS_PER_BLOCK = WORDS_PER_BLOCK * 32;

export const noSlots = (): Slots => new TypedFastBitSet();

/** Shares `words`, without a copy. */
export const createSlots = (words: Uint32Array): Slots => TypedFastBitSet.fromWords(words);

/** Left to itself a set doubles as it grows, and every union then reads the spare half too. */
export function reserve(slots: Slots, capacity: number): Slots {
  const words = new Uint32Array(Math.ceil(capacity / 32));
  words.set(slots.words);
  slots.words = words;
  return slots;
}

export function inAny(sets: Slots[]): Slots {
  const [longest = noSlots(), ...others] = sets.toSorted((a, b) => b.words.length - a.words.length);
  const result = longest.clone();
  for (const set of others) result.union(set);
  return result;
}

/** A condition that is undefined was not asked for, and narrows nothing. With no other, this is `first` itself. */
export function inAll(first: Slots, ...conditions: (Slots | undefined)[]): Slots {
  const asked = conditions.filter((condition) => condition !== undefined);
  if (asked.length === 0) return first;
  const result = first.clone();
  for (const condition of asked) result.intersection(condition);
  result.trim();
  return result;
}

/** Returns an array whose element `n` has the slots of `among` that are in at least `n` of `sets`. */
export function groupByMinimumCount(among: Slots, sets: Slots[]): Slots[] {
  const groups = [among.words];
  const wordIndexes = listNonZeroWords(among);
  for (const { words } of sets) {
    groups.push(new Uint32Array(among.words.length));
    // Descending, so that one set raises a slot's count only once.
    for (let count = groups.length - 1; count > 0; count--) {
      const [source, target] = [groups[count - 1] as Uint32Array, groups[count] as Uint32Array];
      for (const index of wordIndexes) {
        if (index < words.length) (target[index] as number) |= (source[index] as number) & (words[index] as number);
      }
    }
  }
  return groups.map(createSlots);
}

export function listNonZeroWords({ words }: Slots): number[] {
  const wordIndexes = [];
  for (let index = 0; index < words.length; index++) if (words[index] !== 0) wordIndexes.push(index);
  return wordIndexes;
}

// A search spends most of its time in the loops below. The library's own take about twice as long.

function countBits(word: number): number {
  const pairs = (word - ((word >>> 1) & 0x55555555)) | 0;
  const nibbles = (pairs & 0x33333333) + ((pairs >>> 2) & 0x33333333);
  return Math.imul((nibbles + (nibbles >>> 4)) & 0x0f0f0f0f, 0x01010101) >>> 24;
}

function getCarry(a: number, b: number, c: number): number {
  return (a & b) | ((a ^ b) & c);
}

/** The Harley-Seal method: a carry-save adder sums a block's four words, so that only its last carry is counted. */
function countInBlocks(a: Uint32Array, b: Uint32Array, blockStarts: number[]): number {
  const length = Math.min(a.length, b.length);
  const tailStart = length - (length % WORDS_PER_BLOCK);
  let count = 0;
  let ones = 0;
  let twos = 0;
  for (const index of blockStarts) {
    if (index >= tailStart) break;
    const word0 = (a[index] as number) & (b[index] as number);
    const word1 = (a[index + 1] as number) & (b[index + 1] as number);
    const word2 = (a[index + 2] as number) & (b[index + 2] as number);
    const word3 = (a[index + 3] as number) & (b[index + 3] as number);
    const carry0 = getCarry(ones, word0, word1);
    ones ^= word0 ^ word1;
    const carry1 = getCarry(ones, word2, word3);
    ones ^= word2 ^ word3;
    count += 4 * countBits(getCarry(twos, carry0, carry1));
    twos ^= carry0 ^ carry1;
  }
  for (let index = tailStart; index < length; index++) count += countBits((a[index] as number) & (b[index] as number));
  return count + 2 * countBits(twos) + countBits(ones);
}

/** Returns the index of the first word of each complete block that has a slot. */
function listNonEmptyBlocks({ words }: Slots): number[] {
  const blockStarts = [];
  for (let index = 0; index + WORDS_PER_BLOCK <= words.length; index += WORDS_PER_BLOCK)
    if (words[index] || words[index + 1] || words[index + 2] || words[index + 3]) blockStarts.push(index);
  return blockStarts;
}

/** Returns a function that counts the slots of `among` in another set. It skips the blocks where `among` is empty. */
export function createIntersectionCounter(among: Slots): (other: Slots) => number {
  const blockStarts = listNonEmptyBlocks(among);
  return (other) => countInBlocks(among.words, other.words, blockStarts);
}

export const countInBoth = (a: Slots, b: Slots): number => createIntersectionCounter(a)(b);

export const countSlots = (slots: Slots): number => countInBoth(slots, slots);

export function listSlots(slots: Slots): Int32Array {
  const { words } = slots;
  const list = new Int32Array(countSlots(slots));
  for (let index = 0, filled = 0; filled < list.length; index++) {
    for (let word = (words[index] as number) | 0; word !== 0; word &= word - 1) {
      list[filled++] = index * 32 + 31 - Math.clz32(word & -word);
    }
  }
  return list;
}
