import { and, eq, isNull, lte, type SQL, sql, type SQLWrapper } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import type { Matches, Row, SearchIndex } from "#server/features/search/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { CardFilter, CardSort } from "#shared/api/pipeline.ts";
import type { Stage } from "#shared/reference/stages.ts";
import { containsWords, foldedWords } from "#shared/rules/folding.ts";

import { isCardOwner } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { buildSortKey, type SortableCard } from "./sort-cards.ts";
import { cards } from "./tables.ts";

/** The subset of a card that counting, summing and sorting need. */
export interface CardMatch extends SortableCard {
  investor: Row;
  stage: Stage;
  amount: number | null;
}

/** A Committed card whose investor is archived or outside the user's entitlements. Only `amount` may be exposed. */
export interface HiddenCommitment {
  investorId: string;
  amount: number | null;
}

interface CardQuery extends CardFilter {
  /** Matches cards that are due on or before this date. */
  dueBy?: string;
  /** Also reads what `sortCards` needs for this sort. */
  sort?: CardSort;
}

/** One array per column, all in the same order. This avoids the per-row cost of the drivers. */
interface CardColumns {
  investorIds: string[];
  stages: string[];
  amounts: (number | null)[];
  /** Like `serials`, it is empty if the query does not need it. */
  sortKeys: (number | null)[];
  serials: number[];
}

/**
 * Reads a fund's cards and partitions them by visibility. Visibility and names come from the search index, which avoids
 * joining every card to the `investors` table.
 */
export async function partitionCards(context: PipelineContext, index: SearchIndex, query: CardQuery) {
  const columns = await selectCardColumns(context, query);
  return partitionByVisibility(columns, await index.visibleTo(context), query.search ?? "");
}

function partitionByVisibility(
  { investorIds, stages, amounts, sortKeys, serials }: CardColumns,
  visibleInvestors: Matches,
  search: string,
) {
  const searchWords = foldedWords(search);
  const matches: CardMatch[] = [];
  const hiddenCommitments: HiddenCommitment[] = [];
  for (const [rowIndex, investorId] of investorIds.entries()) {
    const stage = stages[rowIndex] as Stage;
    const amount = amounts[rowIndex] ?? null;
    const investor = visibleInvestors.find(investorId);
    if (investor && matchesName(investor, searchWords))
      matches.push({ investor, stage, amount, sortKey: sortKeys[rowIndex] ?? null, serial: serials[rowIndex] ?? 0 });
    // A hidden investor never matches a search, which would reveal its name.
    if (!investor && stage === "committed" && !search) hiddenCommitments.push({ investorId, amount });
  }
  return { matches, hiddenCommitments };
}

/** Finds a fund's cards among the investors that the user may see, in no particular order. */
export async function findCards(context: PipelineContext, index: SearchIndex, query: CardQuery): Promise<CardMatch[]> {
  return (await partitionCards(context, index, query)).matches;
}

function matchesName(investor: Row, searchWords: string[]): boolean {
  if (searchWords.length === 0) return true;
  return containsWords([investor.name, ...investor.aliases].join(" "), searchWords);
}

function buildOwnerCondition({ owner }: CardQuery): SQL | undefined {
  if (!owner) return undefined;
  return owner === "none" ? isNull(users.id) : eq(users.id, owner);
}

const aggregateColumn = <Value>(column: SQLWrapper | undefined) =>
  column ? sql<Value[]>`coalesce(json_agg(${column}), '[]')` : sql<Value[]>`'[]'::json`;

async function selectCardColumns({ db, user }: PipelineContext, query: CardQuery): Promise<CardColumns> {
  const { fundId, stage, dueBy, sort } = query;
  const sortKey = sort && buildSortKey(sort, user.clientId);
  const { stages, ...columns } = onlyRow(
    await db
      .select({
        investorIds: aggregateColumn<string>(cards.investorId),
        stages: sql<string | null>`string_agg(${cards.stage}, ',')`,
        amounts: aggregateColumn<number | null>(cards.amount),
        sortKeys: aggregateColumn<number | null>(sortKey),
        serials: aggregateColumn<number>(sort && cards.serial),
      })
      .from(cards)
      .leftJoin(users, isCardOwner(user.clientId))
      .where(
        and(
          eq(cards.fundId, fundId),
          stage ? eq(cards.stage, stage) : undefined,
          dueBy ? lte(cards.dueOn, dueBy) : undefined,
          buildOwnerCondition(query),
        ),
      ),
  );
  return { ...columns, stages: stages?.split(",") ?? [] };
}
