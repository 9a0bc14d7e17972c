import { jsonb, pgTable } from "drizzle-orm/pg-core";

import { listId } from "#server/features/lists/tables.ts";
import type { SearchQuery } from "#shared/api/search.ts";

export const savedSearches = pgTable("saved_searches", {
  listId: listId().primaryKey(),
  /** Whole, and never cut to anyone's entitlements: without an option that matches nothing, it would find more. */
  query: jsonb().$type<SearchQuery>().notNull(),
});
