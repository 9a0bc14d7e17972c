import { eq, sql } from "drizzle-orm";
import type { PgColumn } from "drizzle-orm/pg-core";

import { visits } from "#server/features/usage/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";

import { distinctPairs, suggestedPairs } from "./tables.ts";

/** What a merge does with the rows that refer to the duplicate by one column. */
interface Follower {
  column: PgColumn;
  follow: (tx: Transaction, ids: { from: string; to: string }) => Promise<unknown>;
}

/** Where the investor can be there only once for each of `oncePer`, the kept one's row stands for both. */
const moving = (column: PgColumn, ...oncePer: PgColumn[]): Follower => ({
  column,
  async follow(tx, { from, to }) {
    const { table } = column;
    if (oncePer.length > 0) {
      const key = sql.join(oncePer, sql`, `);
      await tx
        .delete(table)
        .where(sql`${column} = ${from} and (${key}) in (select ${key} from ${table} where ${column} = ${to})`);
    }
    await tx
      .update(table)
      .set({ [column.name]: to })
      .where(eq(column, from));
  },
});

const dropping = (column: PgColumn): Follower => ({
  column,
  follow: (tx, { from }) => tx.delete(column.table).where(eq(column, from)),
});

/** Every reference to an investor but the writer's own. A test holds both lists against the database's foreign keys. */
export const INVESTOR_FOLLOWERS: Follower[] = [
  moving(visits.investorId, visits.period, visits.firstDay, visits.userId, visits.clientId),
  moving(distinctPairs.firstId, distinctPairs.secondId),
  moving(distinctPairs.secondId, distinctPairs.firstId),
  dropping(suggestedPairs.firstId),
  dropping(suggestedPairs.secondId),
];

/** For a person whom both records list. Other contacts move with their ids. */
export const CONTACT_FOLLOWERS: Follower[] = [];
