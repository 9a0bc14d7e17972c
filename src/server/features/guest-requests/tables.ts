import { eq } from "drizzle-orm";
import { index, pgTable, text } from "drizzle-orm/pg-core";

import { referenceClient } from "#server/features/clients/tables.ts";
import { fundFolderId, fundId } from "#server/features/funds/tables.ts";
import { guestId } from "#server/features/guests/tables.ts";
import { momentOfInsert, primaryId } from "#server/platform/database/columns.ts";
import type { GuestRequestKind } from "#shared/reference/guest-requests.ts";

export const guestRequests = pgTable(
  "guest_requests",
  {
    id: primaryId(),
    guestId: guestId().notNull(),
    clientId: referenceClient(),
    fundId: fundId(),
    folderId: fundFolderId(),
    kind: text().$type<GuestRequestKind>().notNull(),
    message: text().notNull(),
    reason: text().notNull().default(""),
    /** The client's own words for the guest if it had any, and else the guest's. */
    guestName: text().notNull(),
    guestOrganisation: text().notNull(),
    status: text().$type<"open" | "approved" | "declined">().notNull().default("open"),
    createdAt: momentOfInsert(),
  },
  (table) => [
    index().on(table.clientId, table.status, table.createdAt),
    index().on(table.guestId),
    index().on(table.fundId),
    index().on(table.folderId),
  ],
);

export const isOpen = eq(guestRequests.status, "open");

export type StoredRequest = typeof guestRequests.$inferSelect;
