import fc from "fast-check";
import { readFile, truncate, writeFile } from "node:fs/promises";
import { Readable } from "node:stream";
import { expect, test } from "vitest";

import { createArchive, readArchiveEntries } from "#test/support/backups.ts";

import { DamagedArchiveError, writeArchive } from "./archive.ts";

const ENTRIES = {
  "documents/first": Buffer.from("Dear investor"),
  empty: Buffer.alloc(0),
  last: Buffer.from([0, 255]),
};

test("an archive returns the entries that were written", async () => {
  expect(await readArchiveEntries(await createArchive(ENTRIES))).toEqual(ENTRIES);
});

test("a corrupted byte is either detected or changes no entry", async () => {
  const path = await createArchive(ENTRIES);
  const original = await readFile(path);
  await fc.assert(
    fc.asyncProperty(fc.nat(original.length - 1), fc.integer({ min: 1, max: 255 }), async (offset, mask) => {
      await writeFile(path, original.with(offset, original[offset]! ^ mask));
      const result = await readArchiveEntries(path).catch((error: unknown) => error);
      expect(result).toBeOneOf([ENTRIES, expect.any(DamagedArchiveError)]);
    }),
    { numRuns: 300 },
  );
});

test("a truncated archive is rejected", async () => {
  const path = await createArchive(ENTRIES);
  for (let length = (await readFile(path)).length - 1; length >= 0; length -= 7) {
    await truncate(path, length);
    await expect(readArchiveEntries(path)).rejects.toThrow(DamagedArchiveError);
  }
});

test("a failed write closes the entry that was being read", async () => {
  const content = Readable.from(Array.from({ length: 10_000 }, () => Buffer.alloc(1_000)));
  const write = (chunk: Uint8Array) => (chunk.length < 1_000 ? Promise.resolve() : Promise.reject(new Error("ENOSPC")));
  await expect(writeArchive([{ name: "large", content }], write)).rejects.toThrow("ENOSPC");
  await expect.poll(() => content.destroyed).toBe(true);
});
