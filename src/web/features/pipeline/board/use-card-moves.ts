import { useMutationState } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";

import { usePipelineMutation } from "../queries.ts";
import type { CardMove } from "./apply-move.ts";

/** A move stays in `pendingMoves` until it fails or the board has been refetched, so a failure needs no rollback. */
export function useCardMoves(fundId: string) {
  const mutationKey = ["moveCard", fundId];
  const mutation = usePipelineMutation({
    mutationKey,
    // Sends moves in order, so that a second move of a card cannot overtake the first.
    scope: { id: fundId },
    mutationFn: ({ card, toStage }: CardMove) =>
      api.pipeline.updateCard.call({
        fundId,
        investorId: card.investor.id,
        changes: { stage: toStage },
        expected: { stage: card.stage },
      }),
  });
  const pendingMoves = useMutationState({
    filters: { mutationKey, status: "pending" },
    select: ({ state }) => state.variables as CardMove,
  });
  return {
    moveCard: mutation.mutate,
    pendingMoves,
    completedMove: mutation.isSuccess ? mutation.variables : undefined,
  };
}
