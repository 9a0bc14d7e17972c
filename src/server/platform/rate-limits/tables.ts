import { integer, pgTable, text } from "drizzle-orm/pg-core";

import { moment } from "../database/columns.ts";

/** The columns are the ones that rate-limiter-flexible asks for. */
export const rateLimits = pgTable("rate_limits", {
  key: text().primaryKey(),
  points: integer().notNull(),
  expire: moment(),
});
