import { round, sumBy } from "es-toolkit";

import type { SearchIndex } from "#server/features/search/public.ts";
import type {
  BoardColumn,
  BoardQuery,
  CardFilter,
  CardListing,
  InvestorIdsByStage,
  PipelineSummary,
  StageTotal,
} from "#shared/api/pipeline.ts";
import { type Stage, STAGES } from "#shared/reference/stages.ts";
import { groupBy } from "#shared/rules/collections.ts";

import type { PipelineContext } from "./context.ts";
import { type CardMatch, findCards, partitionCards } from "./find-cards.ts";
import { readFundCards } from "./read-cards.ts";
import { type CardOrder, sortCards } from "./sort-cards.ts";

/** Amounts are in millions, so six decimals keep whole dollars and drop floating-point error. */
const AMOUNT_DECIMALS = 6;

const BOARD_ORDER: CardOrder = { sort: "movedAt", order: "desc" };

export const getInvestorIds = (matches: CardMatch[]): string[] => matches.map(({ investor }) => investor.id);

function sumAmounts(matches: Pick<CardMatch, "amount">[]): number {
  const sum = sumBy(matches, ({ amount }) => amount ?? 0);
  return round(sum, AMOUNT_DECIMALS);
}

/** Returns an entry for every stage, in order. */
function groupByStage<Item extends { stage: Stage }>(items: Item[]): [Stage, Item[]][] {
  const itemsByStage = groupBy(items, ({ stage }) => stage);
  return STAGES.map((stage) => [stage, itemsByStage.get(stage) ?? []]);
}

const computeStageTotal = ([stage, matches]: [Stage, Pick<CardMatch, "amount">[]]): StageTotal => ({
  stage,
  count: matches.length,
  amount: sumAmounts(matches),
});

export async function getTotals(
  context: PipelineContext,
  index: SearchIndex,
  fundId: string,
): Promise<PipelineSummary> {
  const { matches, hiddenCommitments } = await partitionCards(context, index, { fundId });
  const hiddenMatches = hiddenCommitments.map(({ amount }) => ({ stage: "committed" as const, amount }));
  return {
    stages: groupByStage([...matches, ...hiddenMatches]).map(computeStageTotal),
    hiddenCommitments: { count: hiddenCommitments.length, amount: sumAmounts(hiddenCommitments) },
  };
}

export async function getBoard(
  context: PipelineContext,
  index: SearchIndex,
  { limit, ...filter }: BoardQuery,
): Promise<BoardColumn[]> {
  const matches = await findCards(context, index, { ...filter, ...BOARD_ORDER });
  const columns = groupByStage(matches);
  const displayedMatches = columns.flatMap(([, stageMatches]) => sortCards(stageMatches, BOARD_ORDER, limit));
  const cards = await readFundCards(context, filter.fundId, getInvestorIds(displayedMatches));
  return columns
    .map(computeStageTotal)
    .map((total) => ({ ...total, cards: cards.filter(({ stage }) => stage === total.stage) }));
}

export async function listCards(context: PipelineContext, index: SearchIndex, listing: CardListing) {
  const matches = await findCards(context, index, listing);
  const pageMatches = sortCards(matches, listing, listing.offset + listing.limit).slice(listing.offset);
  const cards = await readFundCards(context, listing.fundId, getInvestorIds(pageMatches));
  return { cards, total: matches.length, amount: sumAmounts(matches) };
}

export async function listCardIds(
  context: PipelineContext,
  index: SearchIndex,
  filter: CardFilter,
): Promise<InvestorIdsByStage> {
  const matches = await findCards(context, index, filter);
  return Object.fromEntries(
    groupByStage(matches).map(([stage, stageMatches]) => [stage, getInvestorIds(stageMatches)]),
  );
}
