import { bigint, date, doublePrecision, index, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

import { users } from "#server/features/clients/tables.ts";
import { fundId } from "#server/features/funds/tables.ts";
import { referenceInvestor } from "#server/features/investors/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { CardEventKind } from "#shared/api/timeline.ts";
import type { Stage } from "#shared/reference/stages.ts";

const createCommonColumns = () => ({
  fundId: fundId().notNull(),
  investorId: referenceInvestor(),
  /** Insertion order, the tie-breaker for equal timestamps. */
  serial: bigint({ mode: "number" }).generatedByDefaultAsIdentity(),
  stage: text().$type<Stage>().notNull(),
  amount: doublePrecision(),
  nextStep: text().notNull().default(""),
});

export const cards = pgTable(
  "pipeline_cards",
  {
    ...createCommonColumns(),
    /** Read it through `isCardOwner`: the user may have been moved to another client. */
    ownerId: uuid().references(() => users.id, { onDelete: "set null" }),
    dueOn: date(),
    movedAt: momentOfInsert(),
    /** The name of the last user to modify the card, for conflict messages. */
    updatedBy: text().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.fundId, table.investorId] }),
    index().on(table.investorId),
    index().on(table.ownerId),
  ],
);

/** Each event stores a snapshot of its card, and remains after the card is removed. */
export const cardEvents = pgTable(
  "pipeline_events",
  {
    id: primaryId(),
    ...createCommonColumns(),
    kind: text().$type<CardEventKind>().notNull(),
    /** Null for a merge, which no user of the client performs. */
    userName: text(),
    createdAt: momentOfInsert(),
  },
  (table) => [index().on(table.investorId, table.createdAt), index().on(table.fundId)],
);
