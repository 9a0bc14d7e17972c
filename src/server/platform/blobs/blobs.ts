/** The bytes of documents and import files, under keys that the portal generates. */
export interface Blobs {
  /** Atomic and durable. If `content` throws, nothing is stored and its error is rethrown. */
  put: (key: string, content: AsyncIterable<Uint8Array>) => Promise<void>;
  /** Read the stream to its end, or cancel it. */
  get: (key: string) => Promise<ReadableStream<Uint8Array>>;
  /** Idempotent. Also removes the partial data of an interrupted `put`. */
  remove: (key: string) => Promise<void>;
  /** Complete blobs only, in no order. */
  list: () => AsyncIterable<{ key: string }>;
  /** Rejects if the store is unreachable or full. */
  checkHealth: () => Promise<void>;
}

/** Thrown by `Blobs.get` for an unknown key. */
export class BlobNotFoundError extends Error {}
