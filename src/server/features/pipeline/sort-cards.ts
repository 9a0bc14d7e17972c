import { eq, type SQL, sql } from "drizzle-orm";
import quickselect from "quickselect";

import { users } from "#server/features/clients/tables.ts";
import { alphabetically } from "#server/platform/database/database.ts";
import type { SortOrder } from "#shared/api/fields.ts";
import type { CardSort } from "#shared/api/pipeline.ts";
import { STAGES } from "#shared/reference/stages.ts";

import { cards } from "./tables.ts";

// Cards are sorted here, because only the search index knows which are visible. SQL would have to sort them all.

export interface CardOrder {
  sort: CardSort;
  order: SortOrder;
}

export interface SortableCard {
  investor: { name: string };
  /** The value of `buildSortKey`. */
  sortKey: number | null;
  serial: number;
}

/** A numeric expression that orders cards by `sort`. Names have none, as they come from the search index. */
export function buildSortKey(sort: CardSort, clientId: string): SQL | undefined {
  const userIdsByName = sql`array(
    select ${users.id} from ${users} where ${eq(users.clientId, clientId)}
    order by ${alphabetically(users.name)}, ${users.id})`;
  const sortKeys: Record<CardSort, SQL | undefined> = {
    name: undefined,
    stage: sql`array_position(${sql.param(STAGES)}::text[], ${cards.stage})`,
    owner: sql`array_position(${userIdsByName}, ${cards.ownerId})`,
    amount: sql`${cards.amount}`,
    dueOn: sql`${cards.dueOn} - date 'epoch'`,
    movedAt: sql`(date_part('epoch', ${cards.movedAt}) * 1000)::bigint`,
  };
  return sortKeys[sort];
}

function createComparator({ sort, order }: CardOrder): (a: SortableCard, b: SortableCard) => number {
  const direction = order === "asc" ? 1 : -1;
  function compareValues(a: SortableCard, b: SortableCard): number {
    if (sort === "name") return direction * a.investor.name.localeCompare(b.investor.name, "en");
    if (a.sortKey === null || b.sortKey === null) return Number(a.sortKey === null) - Number(b.sortKey === null);
    return direction * (a.sortKey - b.sortKey);
  }
  return (a, b) => compareValues(a, b) || a.serial - b.serial;
}

/** Returns the first `limit` cards. In either direction, empty values come last and ties are in insertion order. */
export function sortCards<Card extends SortableCard>(unsorted: Card[], cardOrder: CardOrder, limit = Infinity): Card[] {
  const compareCards = createComparator(cardOrder);
  const partitioned = [...unsorted];
  if (limit < partitioned.length) quickselect(partitioned, limit, 0, partitioned.length - 1, compareCards);
  return partitioned.slice(0, limit).sort(compareCards);
}
