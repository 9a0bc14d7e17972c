import { count, eq } from "drizzle-orm";

import { documents } from "#server/features/documents/tables.ts";
import { markGuestActive } from "#server/features/engagement/public.ts";
import { fundFolders } from "#server/features/funds/tables.ts";
import { requestedIds } from "#server/features/guest-requests/public.ts";
import type { FundPath } from "#shared/api/data-room-paths.ts";
import type { FundDetail } from "#shared/api/fund-access.ts";

import { openFund, type Visit } from "./open-fund.ts";
import { grantedFolderIds, mustAcceptTerms } from "./standing.ts";

const LOCKED = { needsPermission: true, description: "", isViewOnly: false, documentCount: 0 };

export async function presentFund(visit: Visit, path: FundPath): Promise<FundDetail> {
  const { db, reader, now } = visit;
  const { fund, access } = await openFund(visit, path);
  if (access) await markGuestActive(db, access, now);
  const granted = access && (await grantedFolderIds(db, access));
  const requested = await requestedIds(db, reader.guest);
  const folders = await db
    .select({
      id: fundFolders.id,
      label: fundFolders.name,
      description: fundFolders.description,
      isViewOnly: fundFolders.isViewOnly,
      documentCount: count(documents.id),
    })
    .from(fundFolders)
    .leftJoin(documents, eq(documents.folderId, fundFolders.id))
    .where(eq(fundFolders.fundId, fund.id))
    .groupBy(fundFolders.id)
    .orderBy(fundFolders.position);

  return {
    id: fund.id,
    label: fund.name,
    description: fund.description,
    isListed: fund.isListed,
    isWatermarked: fund.isWatermarked,
    accessTerms: fund.accessTerms,
    mustAcceptTerms: access ? await mustAcceptTerms(db, fund, access.guestId) : false,
    endsOn: access?.endsOn ?? null,
    folders: folders.map((folder, index) => ({
      ...folder,
      fundId: fund.id,
      index,
      requested: requested.has(folder.id),
      ...(granted && !granted.has(folder.id) ? LOCKED : { needsPermission: false }),
    })),
  };
}
