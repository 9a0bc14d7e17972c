import { type SQL, sql, type SQLWrapper } from "drizzle-orm";

import { type User, users } from "#server/features/clients/tables.ts";

import { lists, listShares } from "./tables.ts";

// Who may do what with a list, as conditions on the `lists` table.

/** One user, or the columns of `users`. */
type Reader = Record<"id" | "clientId", string | SQLWrapper>;

/** The user's own, its team's and, for staff, every provider folder. */
export const isOpenTo = ({ id, clientId }: Reader): SQL =>
  sql`(${lists.clientId} = ${clientId} and coalesce(${lists.personalTo} = ${id}, true))`;

/** A Draft reaches nobody, whoever it is shared to. */
export const isSharedWith = ({ id, clientId }: Reader): SQL =>
  sql`((${lists.isPublic} or not ${lists.isProvider}) and ${lists.id} in (
    select ${listShares.listId} from ${listShares}
    where ${listShares.clientId} = ${clientId} and coalesce(${listShares.userId} = ${id}, true)))`;

export const isReadableBy = (user: Reader): SQL => sql`(${isOpenTo(user)} or ${isSharedWith(user)})`;

/** Once the owner of a team's list has left, anyone in the team may manage it. */
export const isManagedBy = (user: User): SQL =>
  sql`(${isOpenTo(user)} and (${lists.isProvider} or not exists (
    select from ${users}
    where ${users.id} = ${lists.ownerId} and ${users.clientId} = ${lists.clientId} and ${users.id} <> ${user.id})))`;
