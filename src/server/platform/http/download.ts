import { create as contentDisposition } from "content-disposition";
import type { FastifyReply } from "fastify";
import { ReadableStream as WebStream } from "node:stream/web";
import { setImmediate as yieldToOthers } from "node:timers/promises";

type Chunks = AsyncIterable<Uint8Array | string> | Iterable<Uint8Array | string>;

export const CSV_TYPE = "text/csv; charset=utf-8";

async function* paced(chunks: Chunks): AsyncGenerator<Uint8Array> {
  for await (const chunk of chunks) {
    yield typeof chunk === "string" ? Buffer.from(chunk) : chunk;
    // The embedded database answers without ever leaving the event loop, so a long export would starve other requests.
    await yieldToOthers();
  }
}

/** The answer of a call whose output is a `download`. Chunks are made only as fast as the caller takes them. */
export function asDownload(reply: FastifyReply, file: { name: string; type: string }, chunks: Chunks): ReadableStream {
  reply.type(file.type).header("content-disposition", contentDisposition(file.name));
  return WebStream.from(paced(chunks)) as ReadableStream;
}
