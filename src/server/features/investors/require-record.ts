import { eq } from "drizzle-orm";

import type { Database, Transaction } from "#server/platform/database/database.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";

import { lockDataVersion } from "./data-version.ts";
import { isSourceKey, partsOfKey } from "./identity.ts";
import { readInvestors, type StoredInvestor } from "./read-investors.ts";
import { identities } from "./tables.ts";

/** Any investor, for the research desk: an archived one too. A merged one gives the investor that took its place. */
export async function requireRecord(db: Database, id: string): Promise<StoredInvestor> {
  const [investor] = await readInvestors(db, [id.toLowerCase()]);
  if (!investor) throw notFound("investor");
  return investor.mergedInto ? requireRecord(db, investor.mergedInto) : investor;
}

/** Refuses an investor that has changed since the caller read it, and keeps others from changing it until the commit. */
export async function requireUnchanged(
  tx: Transaction,
  seen: { id: string; version: number },
): Promise<StoredInvestor> {
  await lockDataVersion(tx);
  const investor = await requireRecord(tx, seen.id);
  if (investor.id !== seen.id.toLowerCase()) throw conflict(`This investor has been merged into ${investor.name}.`);
  if (investor.version !== seen.version) throw conflict(`${investor.name} has been changed since you opened it.`);
  return investor;
}

export async function readSourceIds(db: Database, id: string): Promise<{ source: string; externalId: string }[]> {
  const rows = await db.select().from(identities).where(eq(identities.investorId, id)).orderBy(identities.key);
  return rows
    .filter(({ key }) => isSourceKey(key))
    .map(({ key }) => partsOfKey(key))
    .map(([source, externalId]) => ({ source, externalId }));
}
