import { eq } from "drizzle-orm";

import type { Transaction } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { lockDataVersion } from "./data-version.ts";
import { nameIdentity } from "./identity.ts";
import { uniteContacts } from "./merge-contacts.ts";
import { mergeInvestor } from "./merge-investor.ts";
import type { StoredInvestor } from "./read-investors.ts";
import { refuseNamesake } from "./refuse-namesake.ts";
import { identities, investors } from "./tables.ts";
import { type Author, storeRevision } from "./write-investors.ts";

interface Absorption {
  kept: StoredInvestor;
  duplicate: StoredInvestor;
  /** What the kept investor takes from the duplicate, besides its names, contacts and identities. */
  patch: InvestorPatch;
}

/** The writer's part of a merge, as one revision. Both investors come from `requireUnchanged` in this transaction. */
export async function absorbInvestor(
  tx: Transaction,
  { kept, duplicate, patch }: Absorption,
  author: Author,
): Promise<void> {
  const revision = { ...author, version: (await lockDataVersion(tx)) + 1, madeAt: new Date() };
  // A merge brings no news of the firm, so it must not make a stale record look fresh.
  const lastUpdated = kept.lastUpdated > duplicate.lastUpdated ? kept.lastUpdated : duplicate.lastUpdated;
  const patched = mergeInvestor(kept, { ...patch, lastUpdated }, lastUpdated);
  const names = new Set([...kept.aliases, ...duplicate.aliases, kept.name, duplicate.name]);
  names.delete(patched.name);
  const { contacts } = uniteContacts(kept.contacts, duplicate.contacts);

  await tx.update(identities).set({ investorId: kept.id }).where(eq(identities.investorId, duplicate.id));
  await tx.update(investors).set({ mergedInto: kept.id }).where(eq(investors.mergedInto, duplicate.id));
  await storeRevision(tx, revision, [
    {
      before: kept,
      after: { ...patched, aliases: [...names], contacts, isArchived: kept.isArchived && duplicate.isArchived },
      newIdentities: [kept, duplicate].map((investor) => nameIdentity(investor).key),
    },
    {
      before: duplicate,
      after: { ...duplicate, contacts: [], isArchived: true, mergedInto: kept.id },
      newIdentities: [],
    },
  ]);
  await refuseNamesake(tx, kept, patched);
}
