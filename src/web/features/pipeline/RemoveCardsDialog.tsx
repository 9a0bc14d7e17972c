import { Text } from "@mantine/core";

import type { CardBatch, PipelineCard } from "#shared/api/pipeline.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { usePipelineMutation } from "./queries.ts";

interface RemoveCardsDialogProps {
  batch: CardBatch;
  /** Describes `batch` to the user. */
  subject: string;
  /** Called after the request, whether it succeeded or failed. */
  onSettled: () => void;
  onCancel: () => void;
}

export const getRemovalProps = ({ fundId, stage, investor }: PipelineCard) => ({
  batch: { fundId, investorIdsByStage: { [stage]: [investor.id] } },
  subject: investor.name,
});

export function RemoveCardsDialog({ batch, subject, onSettled, onCancel }: RemoveCardsDialogProps) {
  const { mutate: removeCards, isPending } = usePipelineMutation({
    mutationFn: () => api.pipeline.removeCards.call(batch),
    onSettled,
  });
  return (
    <FormDialog
      title="Remove from pipeline"
      submitLabel="Remove"
      isDestructive
      isPending={isPending}
      onSubmit={removeCards}
      onClose={onCancel}
    >
      <Text fw={500}>Do you want to remove {subject} from this pipeline?</Text>
      <Text c="dimmed">
        The stage, owner, amount and next step are deleted for your whole team. The timeline stays.
      </Text>
    </FormDialog>
  );
}
