import { and, eq, isNull, ne } from "drizzle-orm";

import type { Transaction } from "#server/platform/database/database.ts";
import { invalidField } from "#shared/api/refusal.ts";

import { nameIdentity } from "./identity.ts";
import type { StoredInvestor } from "./read-investors.ts";
import { readSourceIds } from "./require-record.ts";
import { investors } from "./tables.ts";

/** Refuses a new name or place that another investor has, unless a source's id tells the two apart: no file could. */
export async function refuseNamesake(tx: Transaction, before: StoredInvestor, after: StoredInvestor): Promise<void> {
  const lacksSourceId = async (id: string) => (await readSourceIds(tx, id)).length === 0;
  const { key, foldedName, foldedPlace } = nameIdentity(after);
  if (key === nameIdentity(before).key || !(await lacksSourceId(after.id))) return;

  const isNamesake = and(eq(investors.foldedName, foldedName), eq(investors.foldedPlace, foldedPlace));
  const namesakes = await tx
    .select({ id: investors.id })
    .from(investors)
    .where(and(isNamesake, ne(investors.id, after.id), isNull(investors.mergedInto)));
  for (const { id } of namesakes) {
    if (await lacksSourceId(id))
      throw invalidField("name", "Another investor has this name and place. If they are one firm, merge them.");
  }
}
