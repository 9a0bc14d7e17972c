const ENTRIES = 2 ** 16;
/** A spelling's length, and then its UTF-8. A longer one is not remembered. */
const ENTRY_BYTES = 32;

const IS_IN_WORD = Uint8Array.from({ length: 256 }, (_, byte) =>
  Number(byte > 127 || /[a-z\d]/i.test(String.fromCharCode(byte))),
);

/**
 * Remembers what recent spellings stand for, where a spelling is what lies between ASCII spaces and punctuation.
 * A start reads tens of millions of words and few new ones, so a known one is recognised where it lies in the text,
 * without being cut out or folded again.
 */
export class Spellings<Meaning> {
  readonly #entries = Buffer.alloc(ENTRIES * ENTRY_BYTES);
  readonly #meanings = Array<Meaning>(ENTRIES);
  readonly #interpret: (spelling: string) => Meaning[];

  constructor(interpret: (spelling: string) => Meaning[]) {
    this.#interpret = interpret;
  }

  meaningsIn(text: string): Meaning[] {
    const bytes = Buffer.from(`${text} `);
    const found: Meaning[] = [];
    for (let start = 0, end = 0; start < bytes.length; start = ++end) {
      let hash = 0;
      while (IS_IN_WORD[bytes[end] as number] === 1) hash = Math.imul(hash ^ (bytes[end++] as number), 0x2c9277b5);
      const entry = hash >>> 16;
      if (end === start) continue;
      if (this.#holds(entry, bytes, start, end)) found.push(this.#meanings[entry] as Meaning);
      else for (const meaning of this.#learn(entry, bytes.subarray(start, end))) found.push(meaning);
    }
    return found;
  }

  #holds(entry: number, bytes: Buffer, start: number, end: number): boolean {
    const entries = this.#entries;
    let stored = entry * ENTRY_BYTES;
    if (entries[stored] !== end - start) return false;
    for (let at = start; at < end; at++) if (entries[++stored] !== bytes[at]) return false;
    return true;
  }

  #learn(entry: number, spelling: Buffer): Meaning[] {
    const meanings = this.#interpret(spelling.toString());
    if (meanings.length === 1 && spelling.length < ENTRY_BYTES) {
      this.#entries[entry * ENTRY_BYTES] = spelling.length;
      this.#entries.set(spelling, entry * ENTRY_BYTES + 1);
      this.#meanings[entry] = meanings[0] as Meaning;
    }
    return meanings;
  }
}
