import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { ClientUser } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { outdates, pathOf } from "../queries.ts";

export function DeleteUserDialog({ user, onClose }: { user: ClientUser; onClose: () => void }) {
  const { mutate, isPending } = useMutation(
    api.clients.removeUser.mutationOptions({
      meta: {
        success: "Client user deleted successfully.",
        failure: "A problem occurred and the client user could not be deleted.",
        outdates,
      },
      onSuccess: onClose,
    }),
  );

  return (
    <FormDialog
      title="Delete user"
      submitLabel="Delete"
      isDestructive
      isPending={isPending}
      onSubmit={() => mutate(pathOf(user))}
      onClose={onClose}
    >
      <Text fw={500}>
        Do you want to delete {user.name} ({user.email})?
      </Text>
      <Text c="dimmed">
        The account and its personal lists and searches cannot be brought back. Team items and notes stay with the
        client. To keep everything, suspend the user instead.
      </Text>
    </FormDialog>
  );
}
