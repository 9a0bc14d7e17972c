import { pgTable, text, uuid } from "drizzle-orm/pg-core";

import { clients } from "#server/features/clients/tables.ts";

/** How a client presents itself to guests. It has a row once it has set either part. */
export const managerProfiles = pgTable("manager_profiles", {
  clientId: uuid()
    .primaryKey()
    .references(() => clients.id, { onDelete: "cascade" }),
  description: text().notNull().default(""),
  /** A small WebP picture, in base64. */
  logo: text(),
  /** Changes with the logo, and so does the logo's address. */
  logoId: uuid(),
});
