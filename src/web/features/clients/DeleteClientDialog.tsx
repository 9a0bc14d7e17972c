import { Text } from "@mantine/core";
import { useMutation, useQuery } from "@tanstack/react-query";

import type { ClientSummary } from "#shared/api/clients.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { clientsPage, clientsQuery } from "./queries.ts";

export function DeleteClientDialog({ client, onClose }: { client: ClientSummary; onClose: () => void }) {
  const navigate = clientsPage.useNavigate();
  const next = useQuery(clientsQuery).data?.managers.find(({ uuid }) => uuid !== client.uuid);
  const { mutate, isPending } = useMutation({
    // Moves on before the list is refreshed, so that the page never shows a missing client.
    mutationFn: () =>
      api.clients.remove
        .call({ clientId: client.uuid })
        .then(() => navigate({ search: { client: next?.uuid }, replace: true })),
    meta: {
      success: "Client deleted successfully.",
      failure: "A problem occurred and the client could not be deleted.",
      outdates: [api.clients.list.key(), api.usage.key()],
    },
  });

  return (
    <FormDialog
      title="Delete client"
      submitLabel="Delete"
      isDestructive
      isPending={isPending}
      onSubmit={mutate}
      onClose={onClose}
    >
      <Text fw={500}>Do you want to delete client {client.name}?</Text>
      <Text c="dimmed">
        Its {client.userCount > 0 && `${countOf(client.userCount, "user")}, `}lists, notes, funds and documents go with
        it, and cannot be brought back. Its past activity stays in Analytics.
      </Text>
    </FormDialog>
  );
}
