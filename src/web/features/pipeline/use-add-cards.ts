import type { Selection } from "#shared/api/favourite-folders.ts";
import type { DescribedFund } from "#shared/api/fund-terms.ts";
import type { Stage } from "#shared/reference/stages.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";

import { usePipelineMutation } from "./queries.ts";

interface NewCards {
  fund: DescribedFund;
  investors: Selection;
  stage: Stage;
}

function describeResult(addedCount: number, existingCount: number, fundName: string): string {
  const pipeline = `the pipeline of ${fundName}`;
  if (addedCount === 0 && existingCount === 1) return `This investor is already in ${pipeline}, and keeps its stage.`;
  if (addedCount === 0 && existingCount > 1)
    return `These investors are already in ${pipeline}, and keep their stages.`;
  const existingNotice = existingCount > 0 ? ` ${countOf(existingCount, "was", "were")} there already.` : "";
  return `Added ${countOf(addedCount, "investor")} to ${pipeline}.${existingNotice}`;
}

export function useAddCards(onAdded: () => void) {
  return usePipelineMutation({
    mutationFn: ({ fund, investors, stage }: NewCards) =>
      api.pipeline.addCards.call({ fundId: fund.id, investors, stage }),
    onSuccess({ addedCount, existingCount }, { fund }) {
      toast(addedCount > 0 ? "success" : "info", describeResult(addedCount, existingCount, fund.name));
      onAdded();
    },
  });
}
