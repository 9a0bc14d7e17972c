import { and, desc, eq, type SQL, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import type { Database } from "#server/platform/database/database.ts";
import { id } from "#shared/api/fields.ts";
import { conflict, notFound } from "#shared/api/refusal.ts";
import { preferring } from "#shared/rules/collections.ts";

import { foldForIdentity } from "./identity.ts";
import { selectInvestors, type StoredInvestor } from "./read-investors.ts";
import { investors } from "./tables.ts";
import { isVisible, visibilityOf } from "./visibility.ts";

/** Selects at most two rows, exact name first, which is enough to detect an ambiguous `idOrName`. */
function buildLookupClauses(user: User, idOrName: string): SQL {
  const isNamed = id.safeParse(idOrName).success
    ? eq(investors.id, idOrName)
    : eq(investors.foldedName, foldForIdentity(idOrName));
  const successors = sql`select coalesce(${investors.mergedInto}, ${investors.id}) from ${investors} where ${isNamed}`;
  const isMatch = and(sql`${investors.id} = any(array(${successors}))`, isVisible(visibilityOf(user.client)));
  return sql`where ${isMatch} order by ${desc(eq(investors.name, idOrName))} limit 2`;
}

/** Resolves `idOrName` to an investor that `user` may see, following merges. */
export async function requireVisibleInvestor(db: Database, user: User, idOrName: string) {
  const { rows } = await db.execute<{ id: string; name: string }>(
    sql`select ${investors.id}, ${investors.name} from ${investors} ${buildLookupClauses(user, idOrName)}`,
  );
  return onlyOneMeant(idOrName, rows);
}

/** Returns the whole record, locked classes included: pass it through `withoutLockedClasses` before it is shown. */
export async function readVisibleInvestor(db: Database, user: User, idOrName: string): Promise<StoredInvestor> {
  return onlyOneMeant(idOrName, await selectInvestors(db, buildLookupClauses(user, idOrName)));
}

export function onlyOneMeant<Found extends { name: string }>(idOrName: string, candidates: Found[]): Found {
  const [investor, namesake] = preferring(candidates, ({ name }) => name === idOrName);
  if (!investor) throw notFound("investor");
  if (namesake) throw conflict("Several investors have this name. Please choose one from the search.");
  return investor;
}
