import { TextInput } from "@mantine/core";

import { clientName } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { clientsPage, outdates } from "./queries.ts";

export function AddClientDialog({ onClose }: { onClose: () => void }) {
  const navigate = clientsPage.useNavigate();
  const { fields, submit, isPending } = useApiForm({
    schema: clientName,
    initialValues: { name: "" },
    send: (client) => api.clients.add.call(client),
    failure: "A problem occurred and the client could not be created.",
    outdates,
    onSuccess: ({ uuid }) => navigate({ search: { client: uuid } }).then(onClose),
  });

  return (
    <FormDialog
      title="Add a client"
      onClose={onClose}
      onSubmit={submit}
      isPending={isPending}
      canSubmit={fields.values.name.trim() !== ""}
    >
      <TextInput label="Client name" data-autofocus {...fields.getInputProps("name")} />
    </FormDialog>
  );
}
