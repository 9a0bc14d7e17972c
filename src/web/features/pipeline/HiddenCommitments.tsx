import { Anchor, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";

import { countOf, formatExactAmount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { usePipelineMutation } from "./queries.ts";

interface HiddenCommitmentsProps {
  fundId: string;
  count: number;
  amount: number;
}

/** Explains the part of the Committed total that has no card on the board. Renders nothing if `count` is 0. */
export function HiddenCommitments({ fundId, count, amount }: HiddenCommitmentsProps) {
  const [isRemoving, { open, close }] = useDisclosure();
  const { mutate: removeCommitments, isPending } = usePipelineMutation({
    mutationFn: () => api.pipeline.removeHiddenCommitments.call({ fundId, expectedCount: count }),
    onSettled: close,
  });
  if (count === 0) return null;

  const subject = `${formatExactAmount(amount)} from ${countOf(count, "investor")}`;
  return (
    <>
      <Text size="xs" c="dimmed" mt="sm">
        Committed includes {subject} no longer available in your account, and so not shown below.{" "}
        <Anchor component="button" inherit underline="always" onClick={open}>
          Remove from the total
        </Anchor>
      </Text>
      {isRemoving && (
        <FormDialog
          title="Remove from the total"
          submitLabel="Remove"
          isDestructive
          isPending={isPending}
          onSubmit={removeCommitments}
          onClose={close}
        >
          <Text fw={500}>Do you want to remove {subject}?</Text>
          <Text c="dimmed">It will no longer count as committed, for your whole team. This cannot be undone.</Text>
        </FormDialog>
      )}
    </>
  );
}
