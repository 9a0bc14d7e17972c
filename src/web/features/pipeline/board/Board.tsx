import { Button, Skeleton, Text, VisuallyHidden } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { BoardColumn, PipelineCard } from "#shared/api/pipeline.ts";
import { STAGE_LABELS } from "#shared/reference/stages.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { getRemovalProps, RemoveCardsDialog } from "../RemoveCardsDialog.tsx";
import type { PipelineViewProps } from "../search-params.ts";
import { useCompleteStep } from "../use-complete-step.ts";
import { applyMove } from "./apply-move.ts";
import classes from "./Board.module.css";
import { BoardCard } from "./BoardCard.tsx";
import { StageColumn } from "./StageColumn.tsx";
import { useCardMoves } from "./use-card-moves.ts";

const COLUMN_PAGE_SIZE = 20;

/** Bounds the rendering cost of the board. The table pages through the remaining cards. */
const MAX_CARDS_PER_COLUMN = 100;

export function Board({ params, onParamsChange }: PipelineViewProps) {
  const { id: fundId } = useCurrentFund();
  const [limit, setLimit] = useState(COLUMN_PAGE_SIZE);
  const [focusedInvestorId, setFocusedInvestorId] = useState<string>();
  const [cardToRemove, setCardToRemove] = useState<PipelineCard>();
  const { moveCard, pendingMoves, completedMove } = useCardMoves(fundId);
  const { mutate: completeStep } = useCompleteStep();
  const query = useQuery(
    api.pipeline.getBoard.queryOptions({
      input: { fundId, search: params.q, owner: params.owner, limit },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the pipeline could not be loaded." },
    }),
  );
  const closeRemoveDialog = () => setCardToRemove(undefined);

  function renderFooter({ stage, count, cards }: BoardColumn) {
    if (cards.length >= count) return null;
    return limit < MAX_CARDS_PER_COLUMN ? (
      <Button size="xs" variant="subtle" onClick={() => setLimit(limit + COLUMN_PAGE_SIZE)}>
        Show more
      </Button>
    ) : (
      <Button size="xs" variant="subtle" onClick={() => onParamsChange({ view: "table", stage })}>
        See all {formatCount(count)} in the table
      </Button>
    );
  }

  return (
    <>
      {query.data?.columns.every(({ count }) => count === 0) && (
        <Text c="dimmed">No investor in this pipeline matches. Try fewer words, or another owner.</Text>
      )}
      <Loaded query={query} skeleton={<Skeleton h={360} radius="lg" />}>
        {({ columns }) => (
          <div role="region" aria-label="Board" tabIndex={0} className={classes.board}>
            {pendingMoves.reduce(applyMove, columns).map((column) => (
              <StageColumn key={column.stage} total={column} footer={renderFooter(column)} onMove={moveCard}>
                {column.cards.map((card) => (
                  <BoardCard
                    key={card.investor.id}
                    card={card}
                    shouldRestoreFocus={card.investor.id === focusedInvestorId && !params.card}
                    onFocus={setFocusedInvestorId}
                    onMove={moveCard}
                    onCompleteStep={completeStep}
                    onRemove={setCardToRemove}
                  />
                ))}
              </StageColumn>
            ))}
          </div>
        )}
      </Loaded>
      <VisuallyHidden role="status">
        {completedMove && `Moved ${completedMove.card.investor.name} to ${STAGE_LABELS[completedMove.toStage]}.`}
      </VisuallyHidden>
      {cardToRemove && (
        <RemoveCardsDialog
          {...getRemovalProps(cardToRemove)}
          onSettled={closeRemoveDialog}
          onCancel={closeRemoveDialog}
        />
      )}
    </>
  );
}
