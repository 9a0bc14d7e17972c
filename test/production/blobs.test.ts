import { chunk, range } from "es-toolkit";
import { hash, randomBytes } from "node:crypto";
import { rm } from "node:fs/promises";
import { Readable } from "node:stream";
import { buffer } from "node:stream/consumers";
import { describe, expect } from "vitest";

import { BlobNotFoundError, type Blobs } from "#server/platform/blobs/blobs.ts";
import { openBlobs } from "#server/platform/blobs/open.ts";
import { readSettings } from "#server/platform/settings.ts";
import { listBlobKeys } from "#test/support/blobs.ts";
import { scratchFolder } from "#test/support/database.ts";
import { test as base } from "#test/support/production.ts";
import { connectToBucket, countMultipartUploads } from "#test/support/s3.ts";

const PART_BYTES = 5 * 1024 * 1024;
/** A prime, so that chunk and part boundaries never align. */
const CHUNK_BYTES = 99_991;

const toStream = (bytes: Buffer) =>
  Readable.from(range(0, bytes.length, CHUNK_BYTES).map((offset) => bytes.subarray(offset, offset + CHUNK_BYTES)));

async function* failAfterBytes(byteCount: number) {
  yield* toStream(randomBytes(byteCount));
  throw new Error("Source failed");
}

const test = base.extend<{ stores: Record<"disk" | "s3", Blobs> }>({
  stores: async ({ bucketEnv }, use) => {
    const DATA_DIR = await scratchFolder();
    await use({ disk: await openBlobs(readSettings({ DATA_DIR })), s3: await openBlobs(readSettings(bucketEnv)) });
    await rm(DATA_DIR, { recursive: true });
  },
});

describe.for(["disk", "s3"] as const)("the %s store", (storeName) => {
  test.for([0, 1, PART_BYTES - 1, PART_BYTES, PART_BYTES + 1, 2 * PART_BYTES + 7])(
    "round-trips a blob of %i bytes",
    async (byteCount, { stores }) => {
      const bytes = randomBytes(byteCount);
      await stores[storeName].put("key", toStream(bytes));
      const storedBytes = await buffer(await stores[storeName].get("key"));
      expect(hash("sha256", storedBytes)).toBe(hash("sha256", bytes));
    },
  );

  test.for([10, PART_BYTES + 10])(
    "stores nothing if the source fails after %i bytes",
    async (byteCount, { stores }) => {
      await expect(stores[storeName].put("key", failAfterBytes(byteCount))).rejects.toThrow("Source failed");
      expect(await listBlobKeys(stores[storeName])).toEqual([]);
    },
  );

  test("allows a download to be cancelled during a read", async ({ stores }) => {
    await stores[storeName].put("key", toStream(randomBytes(PART_BYTES)));
    const reader = (await stores[storeName].get("key")).getReader();
    const pendingRead = reader.read();
    await reader.cancel();
    await pendingRead;
    expect(await reader.read()).toMatchObject({ done: true });
  });

  test("throws BlobNotFoundError for a removed key", async ({ stores }) => {
    await stores[storeName].put("key", toStream(randomBytes(1)));
    await stores[storeName].remove("key");
    await expect(stores[storeName].get("key")).rejects.toThrow(BlobNotFoundError);
  });

  test("ignores the removal of an unknown key", async ({ stores }) => {
    await expect(stores[storeName].remove("unknown")).resolves.toBeUndefined();
  });
});

test("a failed multipart upload is aborted", async ({ stores, bucketEnv }) => {
  await expect(stores.s3.put("key", failAfterBytes(PART_BYTES + 10))).rejects.toThrow("Source failed");
  expect(await countMultipartUploads(bucketEnv)).toBe(0);
});

test("the S3 listing continues past its page size of 1,000 keys", async ({ stores }) => {
  const keys = range(1_010).map(String).toSorted();
  for (const batch of chunk(keys, 20)) await Promise.all(batch.map((key) => stores.s3.put(key, Readable.from([]))));
  expect(await listBlobKeys(stores.s3)).toEqual(keys);
});

test("the S3 listing omits objects outside the portal's prefix", async ({ stores, bucketEnv }) => {
  await connectToBucket(bucketEnv).sendCommand("PUT", "accounts/2026.csv", { body: "unrelated" });
  expect(await listBlobKeys(stores.s3)).toEqual([]);
});

test.for([
  ["SignatureDoesNotMatch", { S3_SECRET_ACCESS_KEY: "incorrect" }],
  ["NoSuchBucket", { S3_BUCKET: "unknown" }],
] as const)("the S3 health check fails with %s given %o", async ([errorCode, overrides], { bucketEnv }) => {
  const store = await openBlobs(readSettings({ ...bucketEnv, ...overrides }));
  await expect(store.checkHealth()).rejects.toMatchObject({ cause: { message: expect.stringContaining(errorCode) } });
});
