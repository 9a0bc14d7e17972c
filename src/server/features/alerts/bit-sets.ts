import { TypedFastBitSet } from "typedfastbitset";

// An alert of 100,000 events takes 17 kB as a base64 bit set, and 1.6 MB as an array of ids.

export function encodeBitSet(bitSet: TypedFastBitSet): string {
  bitSet.trim();
  const { buffer, byteOffset, byteLength } = bitSet.words;
  return Buffer.from(buffer, byteOffset, byteLength).toString("base64");
}

export function decodeBitSet(encoded: string): TypedFastBitSet {
  const bytes = new Uint8Array(Buffer.from(encoded, "base64"));
  return TypedFastBitSet.fromWords(new Uint32Array(bytes.buffer));
}
