import { fileTypeFromBuffer, fileTypeFromStream } from "file-type";

import { documentTypeOf } from "#shared/reference/document-types.ts";

const UTF_16_MARKS = ["fffe", "feff"];

const OFFICE_MAIN_ENTRIES = { docx: "word/document.xml", xlsx: "xl/workbook.xml", pptx: "ppt/presentation.xml" };

/** Enough for the central directory of a zip with 10,000 entries. */
const ZIP_TAIL_BYTES = 1024 * 1024;

/** Text has no signature, and `file-type` takes some for other things: a UTF-16 CSV for audio, "BMW" for a bitmap. */
async function startsAsText(content: AsyncIterable<Uint8Array>): Promise<boolean> {
  for await (const start of content) {
    if (UTF_16_MARKS.includes(Buffer.from(start.subarray(0, 2)).toString("hex"))) return true;
    return !start.includes(0) && (await fileTypeFromBuffer(start))?.ext !== "pdf";
  }
  return false;
}

async function readZipTail(content: AsyncIterable<Uint8Array>, size: number): Promise<Buffer> {
  const chunks = [];
  let remainingBytes = size;
  for await (const chunk of content) {
    remainingBytes -= chunk.length;
    if (remainingBytes < ZIP_TAIL_BYTES) chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

/** Whether the content of `file` has a format that its extension allows. */
export async function matchesExtension(
  file: { name: string; size: number },
  openContent: () => Promise<ReadableStream<Uint8Array>>,
): Promise<boolean> {
  const formats = documentTypeOf(file.name)?.formats ?? [];
  const content = await openContent();
  if (formats === "text") return startsAsText(content);
  const detected = await fileTypeFromStream(content).finally(() => content.cancel());
  if (!detected) return false;
  if (detected.ext !== "zip") return formats.includes(detected.ext);

  // `file-type` stops scanning at a large entry, so it reports an Office file with its images first as "zip".
  // The central directory at the end of the file lists every entry name uncompressed.
  const tail = await readZipTail(await openContent(), file.size);
  return Object.entries(OFFICE_MAIN_ENTRIES).some(
    ([format, entry]) => formats.includes(format) && tail.includes(entry),
  );
}
