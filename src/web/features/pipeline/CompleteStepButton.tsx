import { Button } from "@mantine/core";
import { Check } from "lucide-react";

import type { PipelineCard } from "#shared/api/pipeline.ts";

import { useCompleteStep } from "./use-complete-step.ts";

export function CompleteStepButton({ card }: { card: PipelineCard }) {
  const { mutate: completeStep, isPending } = useCompleteStep();
  return (
    <Button
      size="xs"
      variant="default"
      leftSection={<Check size={14} aria-hidden />}
      loading={isPending}
      onClick={() => completeStep(card)}
    >
      Mark step as done
    </Button>
  );
}
