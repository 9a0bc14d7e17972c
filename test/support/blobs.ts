import { removeOrphanedBlobs } from "#server/features/system/public.ts";
import type { Blobs } from "#server/platform/blobs/blobs.ts";
import { blobKeys } from "#server/platform/blobs/tables.ts";
import type { Platform } from "#server/platform/platform.ts";
import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { Refusal } from "#shared/api/refusal.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";

import type { SignedIn } from "./accounts.ts";
import type { Caller } from "./caller.ts";

export async function listBlobKeys(blobs: Blobs) {
  const keys = [];
  for await (const { key } of blobs.list()) keys.push(key);
  return keys.toSorted();
}

/** Backdates every blob instead of advancing the clock, because S3 rejects a signature with a skewed time. */
export async function removeOrphansNow(platform: Platform) {
  await platform.db.update(blobKeys).set({ createdAt: new Date(0) });
  await removeOrphanedBlobs.run(platform, {}, new AbortController().signal);
}

/** Creates a fund for `manager`, and returns the path of its first fund folder. */
export async function createFundFolder(manager: SignedIn) {
  const managerId = manager.user.clientId;
  const { id: fundId } = await manager.funds.create({ managerId, name: "Macro Fund" });
  const { folders } = await manager.fundAccess.getFund({ managerId, fundId });
  return { managerId, fundId, folderId: folders[0]!.id };
}

export async function downloadText(caller: Pick<Caller, "fetch">, document: DocumentPath) {
  const response = await caller.fetch(documentLink(document));
  if (!response.ok) throw Refusal.fromAnswer(response.status, await response.json());
  return response.text();
}
