import { Alert, Select, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { type ClientUser, destination } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { clientsQuery, outdates, pathOf } from "../queries.ts";

export function MoveUserDialog({ user, onClose }: { user: ClientUser; onClose: () => void }) {
  const others = useQuery(clientsQuery).data?.managers.filter(({ uuid }) => uuid !== user.manager) ?? [];
  const { fields, submit, isPending } = useApiForm({
    schema: destination,
    initialValues: { newClientUuid: "" },
    send: (chosen) => api.clients.moveUser.call({ ...pathOf(user), ...chosen }),
    success: "The user moved successfully.",
    failure: "A problem occurred and the user could not be moved.",
    outdates,
    onSuccess: onClose,
  });
  const chosen = others.find(({ uuid }) => uuid === fields.values.newClientUuid);

  return (
    <FormDialog
      title="Move user"
      submitLabel="Move"
      canSubmit={chosen !== undefined}
      isPending={isPending}
      onSubmit={submit}
      onClose={onClose}
    >
      <Text>{user.name} will be signed out, and takes no lists, searches or notes to the new client.</Text>
      <Select
        {...SEARCHABLE_SELECT_PROPS}
        label="New client"
        placeholder="Choose a client"
        nothingFoundMessage="No such client"
        data-autofocus
        data={others.map(({ uuid, name }) => ({ value: uuid, label: name }))}
        {...fields.getInputProps("newClientUuid")}
      />
      {chosen?.isProvider && (
        <Alert color="yellow" p="sm">
          This makes the user one of your staff, who see every investor and use Tools.
        </Alert>
      )}
    </FormDialog>
  );
}
