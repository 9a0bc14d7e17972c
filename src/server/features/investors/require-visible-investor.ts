import { and, desc, eq, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { id } from "#shared/api/fields.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";
import { preferring } from "#shared/rules/collections.ts";

import { foldForIdentity } from "./identity.ts";
import { selectInvestors, type StoredInvestor } from "./read-investors.ts";
import { investors } from "./tables.ts";
import { isVisible, visibilityOf } from "./visibility.ts";

/** The whole investor, locked classes included: pass it through `withoutLockedClasses` before it is shown. */
export async function requireVisibleInvestor(db: Database, user: User, idOrName: string): Promise<StoredInvestor> {
  const isNamed = id.safeParse(idOrName).success
    ? eq(investors.id, idOrName)
    : eq(investors.foldedName, foldForIdentity(idOrName));
  const successors = sql`select coalesce(${investors.mergedInto}, ${investors.id}) from ${investors} where ${isNamed}`;
  const isMeant = sql`${investors.id} = any(array(${successors}))`;
  const closest = await selectInvestors(
    db,
    sql`where ${and(isMeant, isVisible(visibilityOf(user.client)))} order by ${desc(eq(investors.name, idOrName))} limit 2`,
  );
  return onlyOneMeant(idOrName, closest);
}

export function onlyOneMeant<Found extends { name: string }>(idOrName: string, candidates: Found[]): Found {
  const [investor, namesake] = preferring(candidates, ({ name }) => name === idOrName);
  if (!investor) throw notFound("investor");
  if (namesake) throw conflict("Several investors have this name. Please choose one from the search.");
  return investor;
}
