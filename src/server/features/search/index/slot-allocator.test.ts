import { range, uniq } from "es-toolkit";
import fc from "fast-check";
import { expect, test } from "vitest";

import { SlotAllocator } from "./slot-allocator.ts";
import { SLOTS_PER_BLOCK } from "./slots.ts";

/** Long enough for each group to fill several blocks. */
const groupSequences = fc.array(fc.constantFrom("a", "b", "c"), { size: "large" });

const allocateAll = (allocator: SlotAllocator, groups: string[]) =>
  groups.map((group) => allocator.allocateSlot(group));

test("no slot is allocated twice", () => {
  fc.assert(
    fc.property(groupSequences, (groups) => {
      expect(uniq(allocateAll(new SlotAllocator(), groups))).toHaveLength(groups.length);
    }),
  );
});

test("a block holds only one group", () => {
  fc.assert(
    fc.property(groupSequences, (groups) => {
      const blocks = allocateAll(new SlotAllocator(), groups).map((slot) => Math.floor(slot / SLOTS_PER_BLOCK));
      expect(blocks.map((block) => groups[blocks.indexOf(block)])).toEqual(groups);
    }),
  );
});

test("a single group gets consecutive slots", () => {
  const expected = range(3 * SLOTS_PER_BLOCK);
  const groups = expected.map(() => "a");
  expect(allocateAll(new SlotAllocator(), groups)).toEqual(expected);
});

test("an allocator continues from its snapshot", () => {
  fc.assert(
    fc.property(groupSequences, groupSequences, (earlierGroups, laterGroups) => {
      const [original, restored] = [new SlotAllocator(), new SlotAllocator()];
      allocateAll(original, earlierGroups);
      restored.loadSnapshot(structuredClone(original.toSnapshot()));

      expect(allocateAll(restored, laterGroups)).toEqual(allocateAll(original, laterGroups));
    }),
  );
});
