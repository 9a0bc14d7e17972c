import escapeXml from "escape-html";

import type { S3Client } from "./client.ts";

/** S3's minimum size for every part but the last. */
const PART_BYTES = 5 * 1024 * 1024;

/**
 * The last part is always shorter than `PART_BYTES`, and may be empty. All parts share one buffer, so a part is valid
 * only until the next is requested.
 */
async function* splitIntoParts(content: AsyncIterable<Uint8Array>): AsyncGenerator<Buffer<ArrayBuffer>> {
  const buffer = Buffer.allocUnsafe(PART_BYTES);
  let offset = 0;
  for await (const chunk of content) {
    let remaining = chunk;
    while (remaining.length > 0) {
      const slice = remaining.subarray(0, PART_BYTES - offset);
      buffer.set(slice, offset);
      offset += slice.length;
      remaining = remaining.subarray(slice.length);
      if (offset < PART_BYTES) continue;
      yield buffer;
      offset = 0;
    }
  }
  yield buffer.subarray(0, offset);
}

async function createMultipartUpload(client: S3Client, key: string) {
  const response = await client.requestXml("POST", key, { query: { uploads: "" } });
  const query = { uploadId: response.valueWithPath("UploadId") ?? "" };
  const partElements: string[] = [];
  return {
    async uploadPart(body: Buffer<ArrayBuffer>) {
      const partNumber = String(partElements.length + 1);
      const { etag } = await client.sendCommand("PUT", key, { query: { ...query, partNumber }, body });
      partElements.push(`<Part><PartNumber>${partNumber}</PartNumber><ETag>${escapeXml(String(etag))}</ETag></Part>`);
    },
    complete() {
      const body = `<CompleteMultipartUpload>${partElements.join("")}</CompleteMultipartUpload>`;
      return client.requestXml("POST", key, { query, body });
    },
    abort: () => client.sendCommand("DELETE", key, { query }),
  };
}

/** S3 requires a Content-Length on each request, so `content` of `PART_BYTES` or more uses a multipart upload. */
export async function uploadObject(client: S3Client, key: string, content: AsyncIterable<Uint8Array>): Promise<void> {
  let multipartUpload;
  try {
    for await (const part of splitIntoParts(content)) {
      if (part.length === PART_BYTES) multipartUpload ??= await createMultipartUpload(client, key);
      if (!multipartUpload) await client.sendCommand("PUT", key, { body: part });
      else if (part.length > 0) await multipartUpload.uploadPart(part);
    }
    await multipartUpload?.complete();
  } catch (error) {
    // If the abort fails too, the job that removes orphaned blobs repeats it.
    await multipartUpload?.abort().catch(() => undefined);
    throw error;
  }
}

/** S3 stores and bills the parts of an incomplete upload until it is aborted. */
export async function abortMultipartUploads(client: S3Client, key: string): Promise<void> {
  const listing = await client.requestXml("GET", "", { query: { uploads: "", prefix: key } });
  for (const upload of listing.childrenNamed("Upload")) {
    if (upload.valueWithPath("Key") !== key) continue;
    await client.sendCommand("DELETE", key, { query: { uploadId: upload.valueWithPath("UploadId") ?? "" } });
  }
}
