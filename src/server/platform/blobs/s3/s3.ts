import type { S3Settings } from "../../settings.ts";
import { BlobNotFoundError, type Blobs } from "../blobs.ts";
import { toWebStream } from "../web-stream.ts";
import { createS3Client, createStoreUnavailableError } from "./client.ts";
import { abortMultipartUploads, uploadObject } from "./upload.ts";

/** Objects outside this prefix are never listed or changed. */
const KEY_PREFIX = "investor-portal/";
const LIST_QUERY = { "list-type": "2", prefix: KEY_PREFIX };

function ignoreNotFound(error: unknown): void {
  if (!(error instanceof BlobNotFoundError)) throw error;
}

export function openS3Blobs(settings: S3Settings): Blobs {
  const client = createS3Client(settings);
  return {
    put: (key, content) => uploadObject(client, KEY_PREFIX + key, content),
    get: async (key) => toWebStream(await client.getObject(KEY_PREFIX + key), createStoreUnavailableError),
    async remove(key) {
      await client.sendCommand("DELETE", KEY_PREFIX + key).catch(ignoreNotFound);
      await abortMultipartUploads(client, KEY_PREFIX + key).catch(ignoreNotFound);
    },
    async *list() {
      let continuationToken: string | undefined;
      do {
        const query = { ...LIST_QUERY, ...(continuationToken && { "continuation-token": continuationToken }) };
        const page = await client.requestXml("GET", "", { query });
        for (const object of page.childrenNamed("Contents")) {
          yield { key: (object.valueWithPath("Key") ?? "").slice(KEY_PREFIX.length) };
        }
        continuationToken = page.valueWithPath("NextContinuationToken");
      } while (continuationToken);
    },
    async checkHealth() {
      await client.requestXml("GET", "", { query: { ...LIST_QUERY, "max-keys": "1" } });
    },
  };
}
