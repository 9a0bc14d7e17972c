import { AwsV4Signer } from "aws4fetch";
import { hash } from "node:crypto";
import { Agent, interceptors, request } from "undici";
import { XmlDocument } from "xmldoc";

import type { S3Settings } from "../../settings.ts";
import { UnavailableError } from "../../unavailable-error.ts";
import { BlobNotFoundError } from "../blobs.ts";

const CONNECT_TIMEOUT_MS = 5_000;
/** undici suspends this timer under back-pressure, so a slow download does not trigger it. */
const IDLE_TIMEOUT_MS = 15_000;
const NOT_FOUND_CODES = ["NoSuchKey", "NoSuchUpload"];

const dispatcher = new Agent({
  connectTimeout: CONNECT_TIMEOUT_MS,
  headersTimeout: IDLE_TIMEOUT_MS,
  bodyTimeout: IDLE_TIMEOUT_MS,
}).compose(
  // S3 requires clients to retry after a 500, a 503 or a dropped connection.
  interceptors.retry({
    methods: ["GET", "PUT", "POST", "DELETE"],
    maxRetries: 2,
    minTimeout: 200,
    maxTimeout: 2_000,
    throwOnError: false,
  }),
);

interface RequestOptions {
  query?: Record<string, string>;
  body?: Buffer<ArrayBuffer> | string;
}

export const createStoreUnavailableError = (cause: unknown) =>
  new UnavailableError("The document store is not available just now. Please try again in a moment.", { cause });

function throwStoreUnavailable(cause: unknown): never {
  throw createStoreUnavailableError(cause);
}

/** Only the code is kept, because the rest of an error body may quote the access key. */
const parseErrorCode = (errorBody: string) => /<Code>(\w+)<\/Code>/.exec(errorBody)?.[1] ?? "";

export type S3Client = ReturnType<typeof createS3Client>;

/** Sends signed, path-style requests to one bucket. An empty `key` addresses the bucket itself. */
export function createS3Client({ endpoint, bucket, ...credentials }: S3Settings) {
  const signerOptions = { ...credentials, service: "s3", cache: new Map<string, ArrayBuffer>() };
  const bucketUrl = `${endpoint.replace(/\/$/, "")}/${bucket}`;

  async function sendRequest(method: string, key: string, { query, body }: RequestOptions = {}) {
    const url = new URL(key ? `${bucketUrl}/${key}` : bucketUrl);
    url.search = String(new URLSearchParams(query));
    const checksumHeader = body === undefined ? undefined : { "content-md5": hash("md5", body, "base64") };
    const signer = new AwsV4Signer({ ...signerOptions, method, url: url.href, headers: checksumHeader });
    const { headers } = await signer.sign();
    const response = await request(url, { method, headers, body, dispatcher }).catch(throwStoreUnavailable);
    if (response.statusCode < 300) return response;

    const errorCode = parseErrorCode(await response.body.text().catch(throwStoreUnavailable));
    const message = `S3 returned ${response.statusCode} ${errorCode} for ${method} ${url.pathname}`;
    if (NOT_FOUND_CODES.includes(errorCode)) throw new BlobNotFoundError(message);
    throw createStoreUnavailableError(new Error(message));
  }

  return {
    getObject: async (key: string) => (await sendRequest("GET", key)).body,
    /** Discards the response body, and returns the response headers. */
    async sendCommand(method: string, key: string, options?: RequestOptions) {
      const { headers, body } = await sendRequest(method, key, options);
      await body.dump();
      return headers;
    },
    async requestXml(method: string, key: string, options?: RequestOptions): Promise<XmlDocument> {
      const { body } = await sendRequest(method, key, options);
      const xml = await body
        .text()
        .then((text) => new XmlDocument(text))
        .catch(throwStoreUnavailable);
      // CompleteMultipartUpload can report a failure in the body of a 200 response.
      if (xml.name === "Error")
        throwStoreUnavailable(new Error(`S3 returned ${xml.valueWithPath("Code")} for ${method} ${key}`));
      return xml;
    },
  };
}
