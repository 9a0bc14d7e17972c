import { and, eq, or, sql } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { chunk, uniqBy } from "es-toolkit";
import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import type { User } from "#server/features/clients/tables.ts";
import { type Database, isAnyOf } from "#server/platform/database/database.ts";
import { id } from "#shared/api/fields.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { foldForIdentity } from "./identity.ts";
import { investors } from "./tables.ts";
import { isVisible, visibilityOf } from "./visibility.ts";

export type Candidate = Pick<Investor, "id" | "name" | "country" | "state" | "city">;

const isId = (text: string) => text.length === 36 && id.safeParse(text).success;

/** For each id or name, the visible investors that it could mean. A merged duplicate's mean its successor. */
export async function lookUpInvestors(
  db: Database,
  user: User,
  idsOrNames: string[],
): Promise<Map<string, Candidate[]>> {
  const { name, country, state, city } = investors;
  const named = alias(investors, "named");
  const candidates = new Map<string, Candidate[]>();
  for (const texts of chunk([...new Set(idsOrNames)], 500)) {
    const ids = texts.filter(isId);
    const names = new Map(texts.filter((text) => !isId(text)).map((text) => [text, foldForIdentity(text)]));
    const isMeant = or(isAnyOf(named.id, ids), isAnyOf(named.foldedName, [...names.values()]));
    const found = await db
      .select({ id: investors.id, name, country, state, city, namedId: named.id, foldedName: named.foldedName })
      .from(named)
      .innerJoin(investors, eq(investors.id, sql`coalesce(${named.mergedInto}, ${named.id})`))
      .where(and(isMeant, isVisible(visibilityOf(user.client))))
      .orderBy(investors.foldedPlace);
    const [byId, byName] = [groupBy(found, (row) => row.namedId), groupBy(found, (row) => row.foldedName)];
    for (const text of ids) candidates.set(text, byId.get(text.toLowerCase()) ?? []);
    for (const [text, folded] of names)
      candidates.set(
        text,
        uniqBy(byName.get(folded) ?? [], (row) => row.id),
      );
    await yieldToEventLoop();
  }
  return candidates;
}
