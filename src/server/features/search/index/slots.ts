import { TypedFastBitSet } from "typedfastbitset";

/** A set of investors. Each has a slot, a small number that it keeps for the life of the process. */
export type Slots = TypedFastBitSet;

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

function listNonZeroWords({ words }: Slots): number[] {
  const wordIndexes = [];
  for (let index = 0; index < words.length; index++) if (words[index] !== 0) wordIndexes.push(index);
  return wordIndexes;
}

// A search spends most of its time in the two loops below. The library's own take about twice as long.

function countBits(word: number): number {
  const pairs = (word - ((word >>> 1) & 0x55555555)) | 0;
  const nibbles = (pairs & 0x33333333) + ((pairs >>> 2) & 0x33333333);
  return Math.imul((nibbles + (nibbles >>> 4)) & 0x0f0f0f0f, 0x01010101) >>> 24;
}

function getCarry(a: number, b: number, c: number): number {
  return (a & b) | ((a ^ b) & c);
}

/** The Harley-Seal method: a carry-save adder sums four words at a time, so that only its last carry is counted. */
export function countInBoth({ words: a }: Slots, { words: b }: Slots): number {
  const length = Math.min(a.length, b.length);
  let count = 0;
  let ones = 0;
  let twos = 0;
  let index = 0;
  for (; index + 4 <= length; index += 4) {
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
  for (; index < length; index++) count += countBits((a[index] as number) & (b[index] as number));
  return count + 2 * countBits(twos) + countBits(ones);
}

/** Below this share of non-zero words, visiting only those is faster than `countInBoth`. */
const MAX_SPARSE_SHARE = 0.3;

/** Returns `countInBoth` for one set against many others, which skips most words if `among` is sparse. */
export function createIntersectionCounter(among: Slots): (other: Slots) => number {
  const wordIndexes = listNonZeroWords(among);
  if (wordIndexes.length > among.words.length * MAX_SPARSE_SHARE) return (other) => countInBoth(among, other);
  return ({ words }) => {
    let count = 0;
    for (const index of wordIndexes) count += countBits((among.words[index] as number) & (words[index] ?? 0));
    return count;
  };
}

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
