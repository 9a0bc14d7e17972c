import { Mutex } from "es-toolkit";

import type { Blobs } from "#server/platform/blobs/blobs.ts";
import { inWorker } from "#server/platform/workers/in-worker.ts";
import { unavailable } from "#shared/api/refusal.ts";

import type { Version } from "./find-versions.ts";
import type stampPdf from "./stamp-pdf.worker.ts";

export const MAX_QUEUE_LENGTH = 100;
const TIMEOUT_MS = 30_000;

export type WatermarkSource = Pick<Version, "id" | "size" | "takesWatermark">;

const stampInWorker = inWorker<typeof stampPdf>("documents/stamp-pdf", "abortable");

const createBusyError = () =>
  unavailable("Many documents are being watermarked just now. Please try again in a moment.");

const mutex = new Mutex();
let queueLength = 0;

/**
 * Resolves to the watermarked PDF, or to `undefined` if `version` cannot be watermarked. A task holds its whole PDF in
 * memory, so tasks run one at a time and read their blob only after acquiring the mutex.
 */
export async function enqueueWatermark(blobs: Blobs, version: WatermarkSource, text: string) {
  if (queueLength >= MAX_QUEUE_LENGTH) throw createBusyError();
  queueLength++;
  await mutex.acquire();
  try {
    return await stampWithTimeout(blobs, version, text);
  } finally {
    queueLength--;
    mutex.release();
  }
}

/** Copies each chunk as it arrives. `Response.arrayBuffer` copies them all at the end, which blocks other requests. */
async function readContent(blobs: Blobs, { id, size }: WatermarkSource): Promise<ArrayBuffer> {
  const content = new Uint8Array(size);
  let offset = 0;
  for await (const chunk of await blobs.get(id)) {
    content.set(chunk, offset);
    offset += chunk.length;
  }
  return content.buffer;
}

async function stampWithTimeout(blobs: Blobs, version: WatermarkSource, text: string) {
  const content = await readContent(blobs, version);
  const signal = AbortSignal.timeout(TIMEOUT_MS);
  try {
    return await stampInWorker({ content, text }, { signal, transferList: [content] });
  } catch (error) {
    if (!signal.aborted) throw error;
    // This version has been watermarked before, so the timeout was caused by load and not by the PDF.
    if (version.takesWatermark) throw createBusyError();
    return undefined;
  }
}
