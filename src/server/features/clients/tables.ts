import { sql } from "drizzle-orm";
import { boolean, check, index, integer, jsonb, pgTable, smallint, text, uniqueIndex, uuid } from "drizzle-orm/pg-core";

import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { Entitlements } from "#shared/reference/entitlements.ts";

/** Fund managers' organisations, and one row for the provider itself. */
export const clients = pgTable(
  "clients",
  {
    id: primaryId(),
    name: text().notNull(),
    isProvider: boolean().notNull().default(false),
    entitlements: jsonb().$type<Entitlements>().notNull().default({}),
    /** For both limits, 0 means none. */
    userLimit: integer().notNull().default(0),
    pdfLimit: integer().notNull().default(0),
    /** Whether its users type a mailed code after their password. */
    requiresCode: boolean().notNull().default(true),
    createdAt: momentOfInsert(),
  },
  (table) => [
    uniqueIndex("clients_name_unique").on(sql`lower(${table.name} collate "und-x-icu")`),
    uniqueIndex("clients_one_provider")
      .on(table.isProvider)
      .where(sql`${table.isProvider}`),
    check("clients_limits", sql`${table.userLimit} >= 0 and ${table.pdfLimit} >= 0`),
  ],
);

/** A required foreign key to `clients`. The row is deleted with its client. */
export const referenceClient = () =>
  uuid()
    .notNull()
    .references(() => clients.id, { onDelete: "cascade" });

export const users = pgTable(
  "users",
  {
    id: primaryId(),
    clientId: referenceClient(),
    name: text().notNull(),
    email: text().notNull().unique(),
    /** Counts only among the provider's users. */
    isAdmin: boolean().notNull().default(false),
    isSuspended: boolean().notNull().default(false),
    /** "Int Plus": may ask the research desk for updates and target lists. */
    isPermitted: boolean().notNull().default(false),
    canViewDiscovery: boolean().notNull().default(true),
    canViewDataRoom: boolean().notNull().default(false),
    /** Off, Low or High. */
    profileLimit: smallint().$type<0 | 1 | 2>().notNull().default(0),
    createdAt: momentOfInsert(),
    updatedAt: momentOfInsert().$onUpdateFn(() => new Date()),
  },
  (table) => [
    index().on(table.clientId),
    check("users_email_lower_case", sql`${table.email} = lower(${table.email})`),
    check("users_profile_limit", sql`${table.profileLimit} between 0 and 2`),
  ],
);

/** A required foreign key to `users`. The row is deleted with its user. */
export const referenceUser = () =>
  uuid()
    .notNull()
    .references(() => users.id, { onDelete: "cascade" });

export type Client = typeof clients.$inferSelect;

/** A user always travels with its client, as its rights come from both. */
export type User = typeof users.$inferSelect & { client: Client };
