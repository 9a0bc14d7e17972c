import { create as contentDisposition } from "content-disposition";
import type { FastifyReply } from "fastify";
import { ReadableStream as WebStream } from "node:stream/web";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";

type Chunks = AsyncIterable<Uint8Array | string> | Iterable<Uint8Array | string>;

interface Attachment {
  name: string;
  type: string;
  /** In bytes. Sent as `Content-Length`, so that browsers can show progress. */
  size?: number;
}

export const CSV_TYPE = "text/csv; charset=utf-8";

async function* paced(chunks: Chunks): AsyncGenerator<Uint8Array> {
  for await (const chunk of chunks) {
    yield typeof chunk === "string" ? Buffer.from(chunk) : chunk;
    // The embedded database answers without ever leaving the event loop, so a long export would starve other requests.
    await yieldToEventLoop();
  }
}

/** The answer of a call whose output is a `download`. Chunks are made only as fast as the caller takes them. */
export function asDownload(reply: FastifyReply, { name, type, size }: Attachment, chunks: Chunks): ReadableStream {
  reply.type(type).header("content-disposition", contentDisposition(name.replace(/[/\\]/g, "-")));
  if (size) reply.header("content-length", size);
  return WebStream.from(paced(chunks)) as ReadableStream;
}
