import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { List } from "#shared/api/lists.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import type { ListDialogProps } from "./list-kind.ts";

export function DeleteListDialog({ kind, list, onClose }: ListDialogProps<List>) {
  const { mutate, isPending } = useMutation({
    mutationFn: () => kind.remove({ id: list.id }),
    meta: {
      success: `Deleted the ${kind.noun}.`,
      failure: `A problem occurred while deleting the ${kind.noun}. Please try again.`,
      outdates: kind.outdates,
    },
    onSuccess: onClose,
  });

  return (
    <FormDialog
      title={`Delete ${kind.noun}`}
      submitLabel="Confirm"
      isDestructive
      isPending={isPending}
      onSubmit={mutate}
      onClose={onClose}
    >
      <Text fw={500}>Are you sure you want to delete this {kind.noun}?</Text>
      <Text c="dimmed">“{list.name}” goes for everyone who can see it, and cannot be brought back.</Text>
    </FormDialog>
  );
}
