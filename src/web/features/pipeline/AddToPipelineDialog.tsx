import { NativeSelect, Text } from "@mantine/core";
import { useState } from "react";

import type { Selection } from "#shared/api/favourite-folders.ts";
import type { Stage } from "#shared/reference/stages.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { STAGE_OPTIONS, toSelectOption } from "./select-options.ts";
import { useAddCards } from "./use-add-cards.ts";

export interface AddToPipelineProps {
  investors: Selection;
  /** Describes `investors` to the user. */
  subject: string;
  /** Defaults to the client's first fund. */
  initialFundId?: string | null;
  onAdded?: () => void;
}

export function AddToPipelineDialog({
  investors,
  subject,
  initialFundId,
  onAdded,
  onClose,
}: AddToPipelineProps & { onClose: () => void }) {
  const funds = useDescribedFunds();
  const [fundId, setFundId] = useState(initialFundId);
  const [stage, setStage] = useState<Stage>("target");
  const fund = funds.find(({ id }) => id === fundId) ?? funds[0];
  const { mutate: addCards, isPending } = useAddCards(() => {
    onClose();
    onAdded?.();
  });

  return (
    <FormDialog
      title="Add to pipeline"
      submitLabel="Add"
      canSubmit={fund !== undefined}
      isPending={isPending}
      onSubmit={() => fund && addCards({ fund, investors, stage })}
      onClose={onClose}
    >
      <Text c="dimmed">{subject}</Text>
      <NativeSelect
        label="Fund"
        data-autofocus
        data={funds.map(toSelectOption)}
        value={fund?.id}
        onChange={({ target }) => setFundId(target.value)}
      />
      <NativeSelect
        label="Stage"
        data={STAGE_OPTIONS}
        value={stage}
        onChange={({ target }) => setStage(target.value as Stage)}
      />
    </FormDialog>
  );
}
