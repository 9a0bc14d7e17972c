import { createHash } from "node:crypto";
import { constants, stat } from "node:fs/promises";
import { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import { type Entry, openPromise, type ZipFile } from "yauzl";
import { ZipFile as ZipWriter } from "yazl";

// An archive is a ZIP file whose last entry lists the other entries' checksums, in the format of `sha256sum`.

const CHECKSUMS_ENTRY = "SHA256SUMS";
const CHECKSUM_LINE = /^([\da-f]{64}) {2}(.+)$/gm;
/** Tables are gzipped already, and most documents are compressed formats. */
const ENTRY_OPTIONS = { compress: false, mode: constants.S_IFREG | 0o600 };

export interface ArchiveEntry {
  name: string;
  content: AsyncIterable<Uint8Array> | Iterable<Uint8Array>;
}

export interface Archive {
  entryNames: string[];
  /** Throws after the last chunk if the entry does not match its checksum. */
  readEntry: (name: string) => AsyncGenerator<Buffer>;
  close: () => void;
}

export class DamagedArchiveError extends Error {
  constructor(path: string, cause: unknown) {
    super(`${path} is damaged, or is not a backup. Use another copy.`, { cause });
  }
}

/** Streams `entries` to `write`. An entry's `content` is not read until the previous entry has been written. */
export async function writeArchive(
  entries: Iterable<ArchiveEntry>,
  write: (chunk: Uint8Array) => Promise<void>,
): Promise<void> {
  const zipWriter = new ZipWriter();
  const output = zipWriter.outputStream as Readable;
  let checksumLines = "";
  let currentInput: Readable | undefined;

  function addEntry(name: string, getContent: () => ArchiveEntry["content"]): void {
    zipWriter.addReadStreamLazy(name, ENTRY_OPTIONS, (callback) => {
      // yazl neither forwards an input's errors nor closes it when the output closes.
      currentInput = Readable.from(getContent(), { objectMode: false }).on("error", (error) => output.destroy(error));
      callback(null, currentInput);
    });
  }

  async function* hashContent({ name, content }: ArchiveEntry) {
    const hash = createHash("sha256");
    for await (const chunk of content) {
      hash.update(chunk);
      yield chunk;
    }
    checksumLines += `${hash.digest("hex")}  ${name}\n`;
  }

  for (const entry of entries) addEntry(entry.name, () => hashContent(entry));
  addEntry(CHECKSUMS_ENTRY, () => [Buffer.from(checksumLines)]);
  zipWriter.end();
  try {
    for await (const chunk of output as AsyncIterable<Buffer>) await write(chunk);
  } finally {
    currentInput?.destroy();
  }
}

export async function openArchive(path: string): Promise<Archive> {
  function throwReadError(cause: unknown): never {
    if (!(cause instanceof Error && "syscall" in cause)) throw new DamagedArchiveError(path, cause);
    throw new Error(`${path} could not be read. Check its name, and that you may open it.`, { cause });
  }

  const stats = await stat(path).catch(throwReadError);
  if (!stats.isFile()) throw new Error(`${path} is not a file. Name the file that backup wrote.`);

  const zipFile = await openPromise(path, { autoClose: false }).catch(throwReadError);
  const index = await readIndex(zipFile).catch((error: unknown) => {
    zipFile.close();
    return throwReadError(error);
  });

  async function* readEntry(name: string): AsyncGenerator<Buffer> {
    try {
      const indexed = index.get(name);
      if (!indexed) throw new Error(`entry ${name} is missing`);
      const hash = createHash("sha256");
      const chunks: AsyncIterable<Buffer> = await zipFile.openReadStreamPromise(indexed.entry);
      for await (const chunk of chunks) {
        hash.update(chunk);
        yield chunk;
      }
      if (hash.digest("hex") !== indexed.checksum) throw new Error(`entry ${name} does not match its checksum`);
    } catch (error) {
      throwReadError(error);
    }
  }

  return { entryNames: [...index.keys()], readEntry, close: () => zipFile.close() };
}

/** Maps each entry's name to the entry and its expected checksum. */
async function readIndex(zipFile: ZipFile) {
  const entries = new Map<string, Entry>();
  for await (const entry of zipFile.eachEntry()) entries.set(entry.fileName, entry);

  function requireEntry(name: string): Entry {
    const entry = entries.get(name);
    if (!entry) throw new Error(`entry ${name} is missing`);
    return entry;
  }

  const checksumLines = await text(await zipFile.openReadStreamPromise(requireEntry(CHECKSUMS_ENTRY)));
  const index = new Map<string, { entry: Entry; checksum: string }>();
  for (const [, checksum = "", name = ""] of checksumLines.matchAll(CHECKSUM_LINE)) {
    index.set(name, { entry: requireEntry(name), checksum });
  }
  if (index.size !== entries.size - 1) throw new Error(`${CHECKSUMS_ENTRY} does not list every entry`);
  return index;
}
