import { hashKey, useMutation } from "@tanstack/react-query";
import { useState } from "react";

import type { CardBatch, CardFilter, InvestorIdsByStage, PipelineCard } from "#shared/api/pipeline.ts";
import { STAGES } from "#shared/reference/stages.ts";
import { api } from "#web/lib/api.ts";

export type CardSelection = ReturnType<typeof useCardSelection>;

/** The selected cards, each with the stage that it had when selected. Changing `filter` clears the selection. */
export function useCardSelection(filter: CardFilter) {
  const filterKey = hashKey([filter]);
  const [state, setState] = useState<{ filterKey: string; idsByStage: InvestorIdsByStage }>({
    filterKey,
    idsByStage: {},
  });
  const setIdsByStage = (idsByStage: InvestorIdsByStage) => setState({ filterKey, idsByStage });
  if (state.filterKey !== filterKey) setIdsByStage({});

  const { idsByStage } = state;
  const selectedIds = new Set(Object.values(idsByStage).flat());
  const batch: CardBatch = { fundId: filter.fundId, investorIdsByStage: idsByStage };
  const { mutate: fetchCardIds } = useMutation(
    api.pipeline.listCardIds.mutationOptions({
      meta: { failure: "A problem occurred and the investors could not be selected." },
    }),
  );

  function toggleCard({ stage, investor }: PipelineCard): void {
    if (selectedIds.has(investor.id)) deselectInvestor(investor.id);
    else setIdsByStage({ ...idsByStage, [stage]: [...(idsByStage[stage] ?? []), investor.id] });
  }

  function deselectInvestor(investorId: string): void {
    setIdsByStage(
      Object.fromEntries(STAGES.map((stage) => [stage, idsByStage[stage]?.filter((id) => id !== investorId) ?? []])),
    );
  }

  return {
    selectedIds,
    batch,
    toggleCard,
    selectAll: () => fetchCardIds(filter, { onSuccess: ({ investorIdsByStage }) => setIdsByStage(investorIdsByStage) }),
    clearSelection: () => setIdsByStage({}),
  };
}
