/** Where documents' bytes are kept, each under a random key. Nothing is ever held whole in memory. */
export interface Blobs {
  /** Resolves once the blob would survive a power cut. If it fails, or `content` does, nothing is kept. */
  put: (key: string, content: AsyncIterable<Uint8Array>) => Promise<void>;
  /** Read the stream to its end, or cancel it. */
  get: (key: string) => Promise<ReadableStream<Uint8Array>>;
  /** A key that is not there is no error. */
  remove: (key: string) => Promise<void>;
  /** In no order. What a crash left half written is listed too, under a key that nothing refers to. */
  list: () => AsyncIterable<{ key: string; storedAt: Date }>;
}
