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

export function useAddCards(onAdded: () => void) {
  return usePipelineMutation({
    mutationFn: ({ fund, investors, stage }: NewCards) =>
      api.pipeline.addCards.call({ fundId: fund.id, investors, stage }),
    onSuccess({ addedCount, existingCount }, { fund }) {
      const existingNotice = existingCount > 0 ? ` ${countOf(existingCount, "was", "were")} there already.` : "";
      toast("success", `Added ${countOf(addedCount, "investor")} to the pipeline of ${fund.name}.${existingNotice}`);
      onAdded();
    },
  });
}
