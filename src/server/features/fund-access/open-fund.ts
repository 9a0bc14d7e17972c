import { type FolderInFund, requireFolderOf, requireFund, requireOwnFund } from "#server/features/funds/public.ts";
import type { Fund } from "#server/features/funds/tables.ts";
import type { ReaderContext } from "#server/features/guests/public.ts";
import type { FundFolderPath, FundPath } from "#shared/api/data-room-paths.ts";
import { forbidden, notFound } from "#shared/api/refusal.ts";

import { findAccess, grantedFolderIds, mustAcceptTerms } from "./standing.ts";
import type { FundGuest } from "./tables.ts";

export type Visit = Pick<ReaderContext, "db" | "reader" | "now">;

/** A user opens its own client's funds, and a guest those to which it has access today. */
export async function openFund(
  { db, reader, now }: Visit,
  path: FundPath,
): Promise<{ fund: Fund; access?: FundGuest }> {
  if (reader.user) return { fund: await requireOwnFund(db, reader.user, path) };
  const access = await findAccess(db, { fundId: path.fundId, guestId: reader.guest.id }, now);
  if (!access) throw notFound("fund");
  return { fund: await requireFund(db, path), access };
}

/** A guest also needs the grant, and to have accepted the fund's terms as they stand. */
export async function openFolder(visit: Visit, path: FundFolderPath): Promise<FolderInFund> {
  const { db } = visit;
  const { fund, access } = await openFund(visit, path);
  if (access) {
    if (!(await grantedFolderIds(db, access)).has(path.folderId)) throw notFound("folder");
    if (await mustAcceptTerms(db, fund, access.guestId))
      throw forbidden("Please accept this fund's terms before you open its documents.");
  }
  return requireFolderOf(db, fund, path.folderId);
}
