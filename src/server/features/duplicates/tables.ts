import { sql } from "drizzle-orm";
import { bigint, boolean, check, index, pgTable, primaryKey, smallint, text } from "drizzle-orm/pg-core";

import { referenceInvestor } from "#server/features/investors/tables.ts";
import { LIKENESSES } from "#shared/api/duplicates.ts";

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
    firstId: referenceInvestor(),
    secondId: referenceInvestor(),
    reasons: text({ enum: LIKENESSES }).array().notNull(),
    strength: smallint().notNull(),
  },
  (table) => [primaryKey({ columns: [table.firstId, table.secondId] }), index().on(table.secondId)],
);

/** Pairs that staff have marked "not a duplicate". Each is stored both ways round. */
export const distinctPairs = pgTable(
  "distinct_pairs",
  { firstId: referenceInvestor(), secondId: referenceInvestor() },
  (table) => [primaryKey({ columns: [table.firstId, table.secondId] }), index().on(table.secondId)],
);
