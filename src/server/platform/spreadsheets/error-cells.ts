import { downloadZip } from "client-zip";
import { buffer } from "node:stream/consumers";
import { fromBufferPromise } from "yauzl";

export const ERROR_CELL_TYPE = /(<(?:\w+:)?c\s[^<>]*?\bt=["'])e(?=["'])/g;

/** The reader gives a cell such as #REF! as an empty one, which could erase a value. Marked as text, it reads as it shows. */
export async function withErrorsAsText(bytes: Buffer): Promise<ArrayBuffer> {
  const archive = await fromBufferPromise(bytes);
  async function* parts() {
    for await (const part of archive.eachEntry()) {
      if (!/\.(?:xml|rels)$/.test(part.fileName)) continue;
      const xml = (await buffer(await archive.openReadStreamPromise(part))).toString("latin1");
      yield { name: part.fileName, input: Buffer.from(xml.replace(ERROR_CELL_TYPE, "$1str"), "latin1") };
    }
  }
  return downloadZip(parts()).arrayBuffer();
}
