import { and, eq, type Placeholder, type SQL, sql } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { type Database, onlyRow } from "#server/platform/database/database.ts";

import { type MarkKind, marks } from "./tables.ts";

type MarkOwner = Record<"id" | "clientId", string | Placeholder>;

export const isMarkOf = (user: MarkOwner, kind: MarkKind) =>
  and(eq(marks.userId, user.id), eq(marks.clientId, user.clientId), eq(marks.kind, kind));

/** A JSON array for use inside a query. It holds investors that the user can no longer see, too. */
export const markedIds = (user: MarkOwner, kind: MarkKind): SQL =>
  sql`to_json(array(select ${marks.investorId} from ${marks} where ${isMarkOf(user, kind)}))`;

export async function readMarked(db: Database, user: User, kind: MarkKind, as: "id" | "name"): Promise<string[]> {
  const rows = await db
    .select({
      marked: sql<string[] | null>`json_agg(${investors[as]} order by ${investors.foldedName}, ${investors.id})`,
    })
    .from(marks)
    .innerJoin(investors, eq(investors.id, marks.investorId))
    .where(and(isMarkOf(user, kind), isVisible(visibilityOf(user.client))));
  return onlyRow(rows).marked ?? [];
}
