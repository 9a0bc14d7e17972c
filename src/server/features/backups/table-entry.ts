import { pipeline } from "node:stream/promises";
import { promisify } from "node:util";
import { createGunzip, gzip } from "node:zlib";
import split from "split2";

// A table's entry is gzipped JSON Lines. Each line is a string that holds one row literal.

const BATCH_CHARACTERS = 1_000_000;

/** Returns one gzip member. Concatenated members form a valid gzip file. */
export function encodeRows(literals: string[]): Promise<Buffer> {
  return promisify(gzip)(literals.map((literal) => `${JSON.stringify(literal)}\n`).join(""));
}

/** Calls `onBatch` with the row literals in `content`, about `BATCH_CHARACTERS` at a time. */
export function decodeRows(
  content: AsyncIterable<Uint8Array>,
  onBatch: (literals: string[]) => Promise<void>,
): Promise<void> {
  return pipeline(content, createGunzip(), split("\n", JSON.parse), async (literals: AsyncIterable<string>) => {
    let batch: string[] = [];
    let characterCount = 0;
    for await (const literal of literals) {
      batch.push(literal);
      characterCount += literal.length;
      if (characterCount < BATCH_CHARACTERS) continue;
      await onBatch(batch);
      batch = [];
      characterCount = 0;
    }
    if (batch.length > 0) await onBatch(batch);
  });
}
