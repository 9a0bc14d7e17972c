import { and, eq, type SQL } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import { isAnyOf } from "#server/platform/database/database.ts";

import { cards } from "./tables.ts";

export const isCardOf = (fundId: string, investorIds: string[]): SQL | undefined =>
  and(eq(cards.fundId, fundId), isAnyOf(cards.investorId, investorIds));

/** The join condition for `users`. An owner who was moved to another client is treated as no owner. */
export const isCardOwner = (clientId: string): SQL | undefined =>
  and(eq(users.id, cards.ownerId), eq(users.clientId, clientId));
