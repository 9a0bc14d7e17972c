import type { Readable } from "node:stream";

/** Replaces `Readable.toWeb`, which on Node 20 throws an uncaught error when cancelled during a pending read. */
export function toWebStream(source: Readable, mapError = (error: unknown) => error): ReadableStream<Uint8Array> {
  // An error between reads must not be uncaught: the iterator rethrows it on the next read.
  source.on("error", () => undefined);
  const chunks: AsyncIterator<Uint8Array> = source[Symbol.asyncIterator]();
  return new ReadableStream({
    async pull(controller) {
      try {
        const next = await chunks.next();
        if (next.done) controller.close();
        else controller.enqueue(next.value);
      } catch (error) {
        controller.error(mapError(error));
      }
    },
    cancel: () => void source.destroy(),
  });
}
