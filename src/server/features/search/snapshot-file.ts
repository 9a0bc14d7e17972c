import { once } from "es-toolkit";
import { randomUUID } from "node:crypto";
import { mkdir, readFile, rename, rm, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { deserialize, serialize } from "node:v8";
import { crc32 } from "node:zlib";

import { hasRevision, type RevisionStamp } from "#server/features/investors/public.ts";
import { hashServerCode } from "#server/platform/code-hash.ts";
import { requireDiskSpace } from "#server/platform/disk-space.ts";
import { getErrorCode } from "#server/platform/error-code.ts";
import type { Platform } from "#server/platform/platform.ts";

import { type IndexSnapshot, InvestorIndex } from "./index/investor-index.ts";

// The snapshot is a cache: without it a start is slower, and nothing else changes. So its failures are only logged.

/** Keeps the value from the start, because an upgrade may replace the code on disk before this process stops. */
const getFileName = once(hashServerCode);

/** Only a rebuild frees the slots of removed investors. */
const MAX_UNUSED_SLOT_SHARE = 0.2;

const CHECKSUM_BYTES = 4;

export interface IndexAtRevision {
  index: InvestorIndex;
  revision: RevisionStamp;
}

interface FileContent {
  snapshot: IndexSnapshot;
  revision: RevisionStamp;
}

const getDirectory = ({ settings }: Platform) => join(settings.DATA_DIR, "search-index");

/** Also removes other releases' snapshots, and the temporary file of an interrupted write. */
const removeSnapshots = (directory: string) => rm(directory, { recursive: true, force: true });

/** The file ends with this checksum, because `deserialize` accepts a changed byte in a string or a bitset. */
function computeChecksum(content: Buffer): Buffer {
  const checksum = Buffer.alloc(CHECKSUM_BYTES);
  checksum.writeUInt32BE(crc32(content));
  return checksum;
}

function parseFile(bytes: Buffer): FileContent {
  const content = bytes.subarray(0, -CHECKSUM_BYTES);
  if (!computeChecksum(content).equals(bytes.subarray(-CHECKSUM_BYTES))) throw new Error("CRC-32 mismatch");
  return deserialize(content) as FileContent;
}

/** Returns undefined unless this code wrote a snapshot, at a revision that is in the database's history. */
export async function readSnapshotFile(platform: Platform): Promise<IndexAtRevision | undefined> {
  try {
    const { snapshot, revision } = parseFile(await readFile(join(getDirectory(platform), getFileName())));
    if (await hasRevision(platform.db, revision)) return { index: InvestorIndex.fromSnapshot(snapshot), revision };
  } catch (error) {
    if (getErrorCode(error) !== "ENOENT") platform.log.warn({ err: error }, "search index snapshot not read");
  }
  return undefined;
}

export async function writeSnapshotFile(platform: Platform, { index, revision }: IndexAtRevision): Promise<void> {
  const directory = getDirectory(platform);
  try {
    if (index.getUnusedSlotShare() > MAX_UNUSED_SLOT_SHARE) {
      await removeSnapshots(directory);
      return;
    }
    const bytes = serialize({ snapshot: index.toSnapshot(), revision } satisfies FileContent);
    await removeSnapshots(directory);
    await mkdir(directory, { recursive: true, mode: 0o700 });
    await requireDiskSpace(directory, bytes.length);
    const temporaryPath = join(directory, randomUUID());
    await writeFile(temporaryPath, [bytes, computeChecksum(bytes)], { mode: 0o600, flush: true });
    await rename(temporaryPath, join(directory, getFileName()));
  } catch (error) {
    platform.log.warn({ err: error }, "search index snapshot not written");
  }
}
