import type { PipelineCard } from "#shared/api/pipeline.ts";
import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";

import { usePipelineMutation } from "./queries.ts";

export const hasNextStep = ({ nextStep, dueOn }: PipelineCard): boolean => nextStep !== "" || dueOn !== null;

export function useCompleteStep() {
  return usePipelineMutation({
    mutationFn: ({ fundId, investor, nextStep, dueOn }: PipelineCard) =>
      api.pipeline.completeStep.call({ fundId, investorId: investor.id, expected: { nextStep, dueOn } }),
    onSuccess: (_, { investor }) => toast("success", `The step is done, and is in the timeline of ${investor.name}.`),
  });
}
