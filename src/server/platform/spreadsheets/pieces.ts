import { closeSync, fstatSync, openSync, readSync, type Stats } from "node:fs";

import { invalid } from "#shared/api/refusal.ts";

/** Gives a file's bytes from its start, as often as it is called. */
export type Pieces = () => Iterable<Buffer>;

/** Larger pieces outlive the quick garbage collections, and pile up until a full one. */
const PIECE_BYTES = 2 ** 15;

export const piecesOf = (bytes: Buffer): Pieces =>
  function* () {
    for (let start = 0; start < bytes.length; start += PIECE_BYTES) yield bytes.subarray(start, start + PIECE_BYTES);
  };

export const piecesOfFile = (path: string, { mtimeMs }: Stats): Pieces =>
  function* () {
    const file = openSync(path, "r");
    try {
      for (;;) {
        const piece = Buffer.allocUnsafe(PIECE_BYTES);
        const length = readSync(file, piece);
        if (length === 0) break;
        yield piece.subarray(0, length);
      }
      if (fstatSync(file).mtimeMs !== mtimeMs) throw invalid("The file changed while it was being read. Try again.");
    } finally {
      closeSync(file);
    }
  };

export function firstBytes(pieces: Pieces, count = Infinity): Buffer {
  const taken = [];
  for (const piece of pieces()) if (taken.push(piece) * PIECE_BYTES >= count) break;
  return Buffer.concat(taken).subarray(0, count);
}
