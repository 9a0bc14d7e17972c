import { TypedFastBitSet } from "typedfastbitset";

/** A set of investors. Each has a slot, a small number that it keeps for the life of the process. */
export type Slots = TypedFastBitSet;

export const noSlots = (): Slots => new TypedFastBitSet();

export function inAny(sets: Slots[]): Slots {
  const result = noSlots();
  for (const set of sets) result.union(set);
  return result;
}

/** A condition that is undefined was not asked for, and narrows nothing. */
export function inAll(first: Slots, ...conditions: (Slots | undefined)[]): Slots {
  const result = first.clone();
  for (const condition of conditions) if (condition) result.intersection(condition);
  result.trim();
  return result;
}
