import { sql } from "drizzle-orm";
import { boolean, integer, jsonb, pgTable, text, uniqueIndex, uuid } from "drizzle-orm/pg-core";

import { referenceClient } from "#server/features/clients/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import { type FundTerms, NO_TERMS } from "#shared/api/fund-terms.ts";

export const funds = pgTable(
  "funds",
  {
    id: primaryId(),
    clientId: referenceClient(),
    name: text().notNull(),
    description: text().notNull().default(""),
    /** Whether every guest sees its name, and may request it. */
    isListed: boolean().notNull().default(false),
    isWatermarked: boolean().notNull().default(false),
    /** What a guest must accept before any document, if anything. */
    accessTerms: text().notNull().default(""),
    /** What the fund offers, by which investors are ranked for it. */
    terms: jsonb().$type<FundTerms>().notNull().default(NO_TERMS),
    createdAt: momentOfInsert(),
  },
  (table) => [uniqueIndex("funds_name_unique").on(table.clientId, sql`lower(${table.name} collate "und-x-icu")`)],
);

export const fundId = () => uuid().references(() => funds.id, { onDelete: "cascade" });

export const fundFolders = pgTable(
  "fund_folders",
  {
    id: primaryId(),
    fundId: fundId().notNull(),
    name: text().notNull(),
    description: text().notNull().default(""),
    position: integer().notNull(),
    isViewOnly: boolean().notNull().default(false),
  },
  (table) => [uniqueIndex("fund_folders_name_unique").on(table.fundId, sql`lower(${table.name} collate "und-x-icu")`)],
);

export const fundFolderId = () => uuid().references(() => fundFolders.id, { onDelete: "cascade" });

export type Fund = typeof funds.$inferSelect;
export type FundFolder = typeof fundFolders.$inferSelect;
