import { Button, Group, TextInput, Title } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";

import { clientName, type ClientSummary } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";

import classes from "./clients.module.css";
import { DeleteClientDialog } from "./DeleteClientDialog.tsx";
import { SaveOrCancel, useEditMode } from "./edit-mode.tsx";
import { CLIENT_NOT_UPDATED, outdates } from "./queries.ts";

export function ClientHeading({ client }: { client: ClientSummary }) {
  const { isEditing, close, buttonProps } = useEditMode();
  const [isDeleting, deleting] = useDisclosure();
  if (isEditing) return <RenameForm client={client} onClose={close} />;

  return (
    <div className={classes.heading}>
      <Title order={2} fz="xl" flex="1 1 12rem" miw={0}>
        {client.name}
      </Title>
      <Group gap="xs">
        <Button {...buttonProps}>Rename</Button>
        {!client.isProvider && (
          <Button variant="default" size="xs" c="red" onClick={deleting.open}>
            Delete client
          </Button>
        )}
      </Group>
      {isDeleting && <DeleteClientDialog client={client} onClose={deleting.close} />}
    </div>
  );
}

function RenameForm({ client, onClose }: { client: ClientSummary; onClose: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema: clientName,
    initialValues: { name: client.name },
    send: ({ name }) => api.clients.rename.call({ clientId: client.uuid, name }),
    failure: CLIENT_NOT_UPDATED,
    outdates,
    onSuccess: onClose,
  });
  const name = fields.values.name.trim();

  return (
    <Form onSubmit={submit}>
      <Group gap="xs" align="flex-start">
        <TextInput aria-label="Client name" autoFocus flex="1 1 12rem" {...fields.getInputProps("name")} />
        <SaveOrCancel canSave={name !== "" && name !== client.name} isPending={isPending} onCancel={onClose} />
      </Group>
    </Form>
  );
}
