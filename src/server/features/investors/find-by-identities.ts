import { sql } from "drizzle-orm";

import type { Database } from "#server/platform/database/database.ts";

import type { Identity } from "./identity.ts";
import { readInvestors, type StoredInvestor } from "./read-investors.ts";
import { identities, investors } from "./tables.ts";

export interface IdentityMatch {
  investor: StoredInvestor;
  /** Its rows of `identities`. */
  keys: string[];
  /** Whether a duplicate was merged into it. */
  hasMerges: boolean;
}

/** The stored investors that any of `queries` names. This is the only read that planning a patch needs. */
export async function findByIdentities(db: Database, queries: Identity[]): Promise<IdentityMatch[]> {
  // Subqueries keep to the indexes even while a first import outgrows the planner's statistics, as a join would not.
  const { rows } = await db.execute<{ id: string; keys: string[]; hasMerges: true | null }>(sql`
    select id, array(select ${identities.key} from ${identities} where ${identities.investorId} = found.id) as keys,
      (select true from ${investors} where ${investors.mergedInto} = found.id limit 1) as "hasMerges"
    from (
      select distinct unnest(array(
        select ${investors.id} from ${investors}
          where ${investors.foldedName} = query."foldedName" and ${investors.foldedPlace} = query."foldedPlace"
        union all select ${identities.investorId} from ${identities} where ${identities.key} = query.key
        union all select query.id where query.id is not null
      )) as id
      from jsonb_to_recordset(${JSON.stringify(queries)}::jsonb)
        as query(key text, id uuid, "foldedName" text, "foldedPlace" text)
    ) found`);
  const rowsById = new Map(rows.map((row) => [row.id, row]));
  return (await readInvestors(db, [...rowsById.keys()])).map((investor) => {
    const row = rowsById.get(investor.id);
    return { investor, keys: row?.keys ?? [], hasMerges: row?.hasMerges ?? false };
  });
}
