import { and, eq, isNull, lte, type SQL, sql, type SQLWrapper } from "drizzle-orm";

import { users } from "#server/features/clients/tables.ts";
import type { Row, SearchIndex } from "#server/features/search/public.ts";
import { alphabetically, onlyRow, ordered } from "#server/platform/database/database.ts";
import type { SortOrder } from "#shared/api/fields.ts";
import type { CardFilter, CardSort } from "#shared/api/pipeline.ts";
import { type Stage, STAGES } from "#shared/reference/stages.ts";
import { fold, foldedWords } from "#shared/rules/folding.ts";

import { isCardOwner } from "./conditions.ts";
import type { PipelineContext } from "./context.ts";
import { cards } from "./tables.ts";

/** The subset of a card that counting, summing and pagination need. */
export interface CardMatch {
  investor: Row;
  stage: Stage;
  amount: number | null;
}

interface CardQuery extends CardFilter {
  /** Matches cards that are due on or before this date. */
  dueBy?: string;
  /** Without `sort`, the order is unspecified. */
  sort?: CardSort;
  order?: SortOrder;
}

const SORT_EXPRESSIONS: Record<Exclude<CardSort, "name">, SQLWrapper> = {
  stage: sql`array_position(${sql.param(STAGES)}::text[], ${cards.stage})`,
  owner: alphabetically(users.name),
  amount: cards.amount,
  dueOn: cards.dueOn,
  movedAt: cards.movedAt,
};

const collator = new Intl.Collator("en");

/**
 * Finds a fund's cards among the investors that the user may see. Visibility and names come from the search index,
 * which avoids joining every card to the `investors` table.
 */
export async function findCards(context: PipelineContext, index: SearchIndex, query: CardQuery): Promise<CardMatch[]> {
  const { investorIds, stages, amounts } = await selectCardColumns(context, query);
  const visibleInvestors = await index.visibleTo(context);
  const searchWords = foldedWords(query.search ?? "");

  const matches: CardMatch[] = [];
  for (const [rowIndex, investorId] of investorIds.entries()) {
    const investor = visibleInvestors.find(investorId);
    if (!investor || !matchesName(investor, searchWords)) continue;
    matches.push({ investor, stage: stages[rowIndex] as Stage, amount: amounts[rowIndex] ?? null });
  }
  if (query.sort !== "name") return matches;
  const direction = query.order === "desc" ? -1 : 1;
  return matches.sort((a, b) => direction * collator.compare(a.investor.name, b.investor.name));
}

/** A Committed card whose investor is archived or outside the user's entitlements. Only `amount` may be exposed. */
export interface HiddenCommitment {
  investorId: string;
  amount: number | null;
}

/** Finds the Committed cards that `findCards` omits. They never match `filter.search`, which would reveal their names. */
export async function findHiddenCommitments(
  context: PipelineContext,
  index: SearchIndex,
  filter: CardFilter,
): Promise<HiddenCommitment[]> {
  const { search, stage = "committed" } = filter;
  if (search || stage !== "committed") return [];
  const { investorIds, amounts } = await selectCardColumns(context, { ...filter, stage });
  const visibleInvestors = await index.visibleTo(context);
  return investorIds
    .map((investorId, rowIndex) => ({ investorId, amount: amounts[rowIndex] ?? null }))
    .filter(({ investorId }) => !visibleInvestors.find(investorId));
}

function matchesName({ name, aliases }: Row, searchWords: string[]): boolean {
  if (searchWords.length === 0) return true;
  const foldedNames = fold([name, ...aliases].join(" "));
  return searchWords.every((word) => foldedNames.includes(word));
}

function buildOwnerCondition({ owner }: CardQuery): SQL | undefined {
  if (!owner) return undefined;
  return owner === "none" ? isNull(users.id) : eq(users.id, owner);
}

function buildOrderClause({ sort, order = "asc" }: CardQuery): SQL {
  if (!sort) return sql.empty();
  if (sort === "name") return sql`order by ${cards.serial}`;
  return sql`order by ${ordered(SORT_EXPRESSIONS[sort], order)}, ${cards.serial}`;
}

/** Returns one JSON array per column, all in the same order. This avoids the per-row cost of the drivers. */
async function selectCardColumns({ db, user }: PipelineContext, query: CardQuery) {
  const { fundId, stage, dueBy } = query;
  const aggregateColumn = <Value>(column: SQLWrapper) =>
    sql<Value[]>`coalesce(json_agg(${column} ${buildOrderClause(query)}), '[]')`;
  const rows = await db
    .select({
      investorIds: aggregateColumn<string>(cards.investorId),
      stages: aggregateColumn<Stage>(cards.stage),
      amounts: aggregateColumn<number | null>(cards.amount),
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
    );
  return onlyRow(rows);
}
