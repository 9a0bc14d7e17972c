import { sql } from "drizzle-orm";
import { bigint, boolean, check, index, pgTable, primaryKey, smallint, text, uuid } from "drizzle-orm/pg-core";

import { investors } from "#server/features/investors/tables.ts";
import { LIKENESSES } from "#shared/api/duplicates.ts";

const investorId = () =>
  uuid()
    .notNull()
    .references(() => investors.id, { onDelete: "cascade" });

/** One row: the data version that the last whole search for duplicates began at. */
export const duplicateSearch = pgTable(
  "duplicate_search",
  { isOnlyRow: boolean().primaryKey().default(true), version: bigint({ mode: "number" }).notNull() },
  (table) => [check("duplicate_search_one_row", sql`${table.isOnlyRow}`)],
);

/** What that search found. The first of a pair is the older record. */
export const suggestedPairs = pgTable(
  "suggested_pairs",
  {
    firstId: investorId(),
    secondId: investorId(),
    reasons: text({ enum: LIKENESSES }).array().notNull(),
    strength: smallint().notNull(),
  },
  (table) => [primaryKey({ columns: [table.firstId, table.secondId] }), index().on(table.secondId)],
);

/** Pairs that staff have marked "not a duplicate". Each is stored both ways round. */
export const distinctPairs = pgTable("distinct_pairs", { firstId: investorId(), secondId: investorId() }, (table) => [
  primaryKey({ columns: [table.firstId, table.secondId] }),
  index().on(table.secondId),
]);
