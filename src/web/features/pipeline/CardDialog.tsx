import { SimpleGrid, Stack, Text } from "@mantine/core";
import { type ReactNode, useState } from "react";

import type { PipelineCard } from "#shared/api/pipeline.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { CardForm } from "./CardForm.tsx";
import { useInvestorCards } from "./queries.ts";
import { getRemovalProps, RemoveCardsDialog } from "./RemoveCardsDialog.tsx";

interface CardDialogProps {
  fundId: string;
  investorId: string;
  /** Rendered in a second column beside the form. */
  aside?: ReactNode;
  onClose: () => void;
  /** Defaults to `onClose`. */
  onSaved?: () => void;
}

export function CardDialog({ fundId, investorId, aside, onClose, onSaved = onClose }: CardDialogProps) {
  const query = useInvestorCards(investorId);
  const [cardToRemove, setCardToRemove] = useState<PipelineCard>();
  const card = query.data?.cards.find((candidate) => candidate.fundId === fundId);

  // The dialog mounts together with the form, so that the first field receives the initial focus.
  if (query.isPending) return null;
  if (cardToRemove) {
    return (
      <RemoveCardsDialog
        {...getRemovalProps(cardToRemove)}
        onSettled={onClose}
        onCancel={() => setCardToRemove(undefined)}
      />
    );
  }
  if (!card) {
    return (
      <Dialog title="Card not available" onClose={onClose}>
        <Loaded query={query}>
          {() => <Text>This investor is not in the pipeline. A colleague may have removed it.</Text>}
        </Loaded>
      </Dialog>
    );
  }

  const { name, typeLabel, location, aum } = card.investor;
  return (
    <Dialog title={name} size={aside ? 880 : "md"} closeOnClickOutside={false} onClose={onClose}>
      <SimpleGrid cols={{ base: 1, sm: aside ? 2 : 1 }} spacing="xl">
        <Stack>
          <Text c="dimmed">
            {[typeLabel, location, aum && `AUM\u00a0${formatAmount(aum)}`].filter(Boolean).join(" · ")}
          </Text>
          <CardForm card={card} onRemove={() => setCardToRemove(card)} onSaved={onSaved} onCancel={onClose} />
        </Stack>
        {aside}
      </SimpleGrid>
    </Dialog>
  );
}
