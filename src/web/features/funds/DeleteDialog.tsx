import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";

import { FormDialog } from "#web/ui/Dialog.tsx";

import { dataRoomChange } from "./queries.ts";

interface DeleteDialogProps {
  thing: "fund" | "folder" | "document";
  name: string;
  send: () => Promise<unknown>;
  onClose: () => void;
  /** Says what goes with it. */
  children: ReactNode;
}

export function DeleteDialog({ thing, name, send, onClose, children }: DeleteDialogProps) {
  const { mutate, isPending } = useMutation({
    mutationFn: send,
    meta: dataRoomChange(
      `A problem occurred and the ${thing} could not be deleted.`,
      `Successfully deleted the ${thing}.`,
    ),
    onSuccess: onClose,
  });

  return (
    <FormDialog
      title={`Delete ${thing}`}
      submitLabel="Delete"
      isDestructive
      isPending={isPending}
      onSubmit={mutate}
      onClose={onClose}
    >
      <Text fw={500}>Do you want to delete {name}?</Text>
      <Text c="dimmed">{children} This cannot be undone.</Text>
    </FormDialog>
  );
}
