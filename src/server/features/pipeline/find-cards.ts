import { and, asc, eq, isNull, lte, type SQL, sql, type SQLWrapper } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import type { Matches, Row, SearchIndex } from "#server/features/search/public.ts";
import { alphabetically, onlyRow, ordered } from "#server/platform/database/database.ts";
import type { SortOrder } from "#shared/api/fields.ts";
import type { CardFilter, CardSort } from "#shared/api/pipeline.ts";
import { type Stage, STAGES } from "#shared/reference/stages.ts";
import { containsWords, foldedWords } from "#shared/rules/folding.ts";

import { isCardOwner } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { cards } from "./tables.ts";

/** The subset of a card that counting, summing and pagination need. */
export interface CardMatch {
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
  /** Without `sort`, the order is unspecified. */
  sort?: CardSort;
  order?: SortOrder;
}

/** One array per column, all in the same order. This avoids the per-row cost of the drivers. */
interface CardColumns {
  investorIds: string[];
  stages: string[];
  amounts: (number | null)[];
}

const SORT_EXPRESSIONS: Record<Exclude<CardSort, "name">, SQLWrapper> = {
  stage: sql`array_position(${sql.param(STAGES)}::text[], ${cards.stage})`,
  owner: alphabetically(users.name),
  amount: cards.amount,
  dueOn: cards.dueOn,
  movedAt: cards.movedAt,
};

/**
 * Reads a fund's cards and partitions them by visibility. Visibility and names come from the search index, which avoids
 * joining every card to the `investors` table.
 */
export async function partitionCards(context: PipelineContext, index: SearchIndex, query: CardQuery) {
  const columns = await selectCardColumns(context, query);
  const partition = partitionByVisibility(columns, await index.visibleTo(context), query.search ?? "");
  if (query.sort === "name") {
    const direction = query.order === "desc" ? -1 : 1;
    partition.matches.sort((a, b) => direction * a.investor.name.localeCompare(b.investor.name, "en"));
  }
  return partition;
}

function partitionByVisibility(
  { investorIds, stages, amounts }: CardColumns,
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
    if (investor && matchesName(investor, searchWords)) matches.push({ investor, stage, amount });
    // A hidden investor never matches a search, which would reveal its name.
    if (!investor && stage === "committed" && !search) hiddenCommitments.push({ investorId, amount });
  }
  return { matches, hiddenCommitments };
}

/** Finds a fund's cards among the investors that the user may see. */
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

function buildSortKeys({ sort, order = "asc" }: CardQuery): SQL[] {
  if (!sort) return [];
  if (sort === "name") return [asc(cards.serial)];
  return [ordered(SORT_EXPRESSIONS[sort], order), asc(cards.serial)];
}

async function selectCardColumns({ db, user }: PipelineContext, query: CardQuery): Promise<CardColumns> {
  const { fundId, stage, dueBy } = query;
  // The subquery sorts once, where an ORDER BY in each aggregate would sort three times. The aggregates keep its order
  // only while the outer query has no join or grouping.
  const sorted = db
    .select({ investorId: cards.investorId, stage: cards.stage, amount: cards.amount })
    .from(cards)
    .leftJoin(users, isCardOwner(user.clientId))
    .where(
      and(
        eq(cards.fundId, fundId),
        stage ? eq(cards.stage, stage) : undefined,
        dueBy ? lte(cards.dueOn, dueBy) : undefined,
        buildOwnerCondition(query),
      ),
    )
    .orderBy(...buildSortKeys(query))
    .as("sorted");
  const { investorIds, stages, amounts } = onlyRow(
    await db
      .select({
        investorIds: sql<string[] | null>`json_agg(${sorted.investorId})`,
        stages: sql<string | null>`string_agg(${sorted.stage}, ',')`,
        amounts: sql<(number | null)[] | null>`json_agg(${sorted.amount})`,
      })
      .from(sorted),
  );
  return { investorIds: investorIds ?? [], stages: stages?.split(",") ?? [], amounts: amounts ?? [] };
}
