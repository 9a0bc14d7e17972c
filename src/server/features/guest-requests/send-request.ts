import { findAccess, grantedFolderIds, openFund } from "#server/features/fund-access/public.ts";
import { requireFolderOf, requireFund } from "#server/features/funds/public.ts";
import { requireVisibleManager } from "#server/features/managers/public.ts";
import type { FundFolderPath, FundPath, ManagerPath } from "#shared/api/data-room-paths.ts";
import type { GuestTask, Introduction } from "#shared/api/guest-requests.ts";
import { invalidField, notFound } from "#shared/api/refusal.ts";
import { REQUEST_OPTIONS } from "#shared/reference/guest-requests.ts";

import { fileRequest, type Requester } from "./file-request.ts";

// Asking for what one already has succeeds, and troubles no manager.

export async function requestManager(requester: Requester, asked: ManagerPath & Introduction): Promise<void> {
  const { db, guest } = requester;
  const { id, needsPermission } = await requireVisibleManager(db, { guest }, asked.managerId);
  if (!needsPermission) return;
  const message = "Access to the deal room";
  await fileRequest(requester, { clientId: id, kind: "Manager", message, introduction: asked });
}

export async function requestFund(requester: Requester, asked: FundPath & Introduction): Promise<void> {
  const { db, guest, now } = requester;
  const fund = await requireFund(db, asked);
  if (await findAccess(db, { fundId: fund.id, guestId: guest.id }, now)) return;
  if (!fund.isListed) throw notFound("fund");
  const message = "Access to the fund";
  await fileRequest(requester, { clientId: fund.clientId, fund, kind: "Fund", message, introduction: asked });
}

export async function requestFolder(requester: Requester, path: FundFolderPath): Promise<void> {
  const { db, guest, now } = requester;
  const { fund } = await openFund({ db, now, reader: { guest } }, path);
  const { folder } = await requireFolderOf(db, fund, path.folderId);
  if ((await grantedFolderIds(db, { fundId: fund.id, guestId: guest.id })).has(folder.id)) return;
  const message = `Access to ${folder.name}`;
  await fileRequest(requester, { clientId: fund.clientId, fund, folderId: folder.id, kind: "Folder", message });
}

export async function sendTask(requester: Requester, task: GuestTask): Promise<void> {
  const { db, guest, now } = requester;
  const { action, message, declinedReason: reason } = task;
  const { fund } = await openFund({ db, now, reader: { guest } }, task);
  const kind = action || REQUEST_OPTIONS.find(({ label }) => message.startsWith(label))?.action;
  if (!kind) throw invalidField("action", "Choose an option.");
  await fileRequest(requester, { clientId: fund.clientId, fund, kind, message, reason });
}
