import { index, pgTable, primaryKey, text } from "drizzle-orm/pg-core";

import { referenceClient, referenceUser } from "#server/features/clients/tables.ts";
import { referenceInvestor } from "#server/features/investors/tables.ts";

/** A user's stars and exclusions. An investor can have both, and gets its star back when the exclusion is lifted. */
export const marks = pgTable(
  "marks",
  {
    userId: referenceUser(),
    /** The marks of a user that is moved wait at its old client. */
    clientId: referenceClient(),
    kind: text({ enum: ["favourite", "excluded"] }).notNull(),
    investorId: referenceInvestor(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.clientId, table.kind, table.investorId] }),
    index().on(table.clientId),
    index().on(table.investorId),
  ],
);

export type MarkKind = (typeof marks.$inferSelect)["kind"];
