import type { BoardColumn, PipelineCard } from "#shared/api/pipeline.ts";
import type { Stage } from "#shared/reference/stages.ts";

export interface CardMove {
  card: PipelineCard;
  toStage: Stage;
}

/** Applies a move optimistically. Returns `columns` unchanged if the card is no longer in its source column. */
export function applyMove(columns: BoardColumn[], { card, toStage }: CardMove): BoardColumn[] {
  const isMovedCard = ({ investor }: PipelineCard) => investor.id === card.investor.id;
  const sourceColumn = columns.find(({ stage }) => stage === card.stage);
  if (!sourceColumn?.cards.some(isMovedCard)) return columns;

  const movedAmount = card.amount ?? 0;
  return columns.map((column) => {
    const { stage, count, amount, cards } = column;
    if (stage === card.stage)
      return {
        stage,
        count: count - 1,
        amount: amount - movedAmount,
        cards: cards.filter((other) => !isMovedCard(other)),
      };
    if (stage === toStage)
      return { stage, count: count + 1, amount: amount + movedAmount, cards: [{ ...card, stage }, ...cards] };
    return column;
  });
}
