import { fileTypeFromBuffer, fileTypeFromStream } from "file-type";

import { documentTypeOf } from "#shared/reference/document-types.ts";

const UTF_16_MARKS = ["fffe", "feff"];

/** Text has no signature, and `file-type` takes some for other things: a UTF-16 CSV for audio, "BMW" for a bitmap. */
async function startsAsText(content: AsyncIterable<Uint8Array>): Promise<boolean> {
  for await (const start of content) {
    if (UTF_16_MARKS.includes(Buffer.from(start.subarray(0, 2)).toString("hex"))) return true;
    return !start.includes(0) && (await fileTypeFromBuffer(start))?.ext !== "pdf";
  }
  return false;
}

/** Whether a file is what the ending of its name says. */
export async function matchesEnding(name: string, content: ReadableStream<Uint8Array>): Promise<boolean> {
  const formats = documentTypeOf(name)?.formats ?? [];
  if (formats === "text") return startsAsText(content);
  const found = await fileTypeFromStream(content).finally(() => content.cancel());
  return found !== undefined && formats.includes(found.ext);
}
