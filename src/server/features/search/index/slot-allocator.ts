import { SLOTS_PER_BLOCK } from "./slots.ts";

export interface SlotAllocatorSnapshot {
  blockCount: number;
  nextSlotsByGroup: Map<string, number>;
}

/** Hands out slots so that each block holds one group. A count within some groups can then skip the others' blocks. */
export class SlotAllocator {
  #blockCount = 0;
  #nextSlotsByGroup = new Map<string, number>();

  allocateSlot(group: string): number {
    const nextSlot = this.#nextSlotsByGroup.get(group) ?? 0;
    const needsBlock = nextSlot % SLOTS_PER_BLOCK === 0;
    const slot = needsBlock ? this.#blockCount++ * SLOTS_PER_BLOCK : nextSlot;
    this.#nextSlotsByGroup.set(group, slot + 1);
    return slot;
  }

  toSnapshot(): SlotAllocatorSnapshot {
    return { blockCount: this.#blockCount, nextSlotsByGroup: this.#nextSlotsByGroup };
  }

  loadSnapshot({ blockCount, nextSlotsByGroup }: SlotAllocatorSnapshot): void {
    this.#blockCount = blockCount;
    this.#nextSlotsByGroup = nextSlotsByGroup;
  }
}
