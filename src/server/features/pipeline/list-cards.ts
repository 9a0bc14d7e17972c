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

import type { PipelineContext } from "./context.ts";
import { type CardMatch, findCards, partitionCards } from "./find-cards.ts";
import { readFundCards } from "./read-cards.ts";

/** Amounts are in millions, so six decimals keep whole dollars and drop floating-point error. */
const AMOUNT_DECIMALS = 6;

export const getInvestorIds = (matches: CardMatch[]): string[] => matches.map(({ investor }) => investor.id);

function sumAmounts(matches: Pick<CardMatch, "amount">[]): number {
  const sum = sumBy(matches, ({ amount }) => amount ?? 0);
  return round(sum, AMOUNT_DECIMALS);
}

const filterByStage = <Item extends { stage: Stage }>(items: Item[], stage: Stage): Item[] =>
  items.filter((item) => item.stage === stage);

function computeStageTotals(matches: Pick<CardMatch, "stage" | "amount">[]): StageTotal[] {
  return STAGES.map((stage) => {
    const stageMatches = filterByStage(matches, stage);
    return { stage, count: stageMatches.length, amount: sumAmounts(stageMatches) };
  });
}

export async function getTotals(
  context: PipelineContext,
  index: SearchIndex,
  fundId: string,
): Promise<PipelineSummary> {
  const { matches, hiddenCommitments } = await partitionCards(context, index, { fundId });
  const hiddenMatches = hiddenCommitments.map(({ amount }) => ({ stage: "committed" as const, amount }));
  return {
    stages: computeStageTotals([...matches, ...hiddenMatches]),
    hiddenCommitments: { count: hiddenCommitments.length, amount: sumAmounts(hiddenCommitments) },
  };
}

export async function getBoard(
  context: PipelineContext,
  index: SearchIndex,
  { limit, ...filter }: BoardQuery,
): Promise<BoardColumn[]> {
  const matches = await findCards(context, index, { ...filter, sort: "movedAt", order: "desc" });
  const displayedMatches = STAGES.flatMap((stage) => filterByStage(matches, stage).slice(0, limit));
  const cards = await readFundCards(context, filter.fundId, getInvestorIds(displayedMatches));
  return computeStageTotals(matches).map((total) => ({ ...total, cards: filterByStage(cards, total.stage) }));
}

export async function listCards(context: PipelineContext, index: SearchIndex, listing: CardListing) {
  const matches = await findCards(context, index, listing);
  const pageMatches = matches.slice(listing.offset, listing.offset + listing.limit);
  const cards = await readFundCards(context, listing.fundId, getInvestorIds(pageMatches));
  return { cards, total: matches.length, amount: sumAmounts(matches) };
}

export async function listCardIds(
  context: PipelineContext,
  index: SearchIndex,
  filter: CardFilter,
): Promise<InvestorIdsByStage> {
  const matches = await findCards(context, index, filter);
  return Object.fromEntries(STAGES.map((stage) => [stage, getInvestorIds(filterByStage(matches, stage))]));
}
