import { Button, Group, Select, type SelectProps, Text, Textarea } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { newReply, type WholeRequest } from "#shared/api/requests.ts";
import { api } from "#web/lib/api.ts";
import { SEARCHABLE_SELECT_PROPS } from "#web/lib/input-props.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { Form } from "#web/ui/Form.tsx";

export function ReplyForm({ request, onSent }: { request: WholeRequest; onSent: () => void }) {
  const { fields, submit, isPending } = useApiForm({
    schema: newReply,
    initialValues: { content: "", favouriteFolderId: null },
    send: (reply) => api.requests.reply.call({ requestId: request.id, ...reply }),
    success: "The reply has been sent.",
    failure: "A problem occurred and the reply could not be sent.",
    outdates: [api.requests.key()],
    onSuccess: onSent,
  });

  return (
    <Form onSubmit={submit}>
      <Textarea label="Reply" autosize minRows={3} maxRows={10} {...fields.getInputProps("content")} />
      {request.kind === "target_list" && (
        <FolderField
          {...fields.getInputProps("favouriteFolderId")}
          label={`Folder to share with ${request.client.name}`}
        />
      )}
      <Group justify="space-between" wrap="nowrap">
        <Text size="xs" c="dimmed">
          A reply notifies {request.asker.name} and closes the request.
        </Text>
        <Button type="submit" flex="none" loading={isPending}>
          Send reply
        </Button>
      </Group>
    </Form>
  );
}

function FolderField(field: SelectProps) {
  const { data } = useQuery(
    api.favouriteFolders.summaries.queryOptions({
      meta: { failure: "A problem occurred and the folders could not be loaded." },
    }),
  );
  const published = data?.folders.filter(({ isJPFolder, isPublic }) => isJPFolder && isPublic) ?? [];
  return (
    <Select
      {...SEARCHABLE_SELECT_PROPS}
      description="Gather the list in a shared folder under Favourites, publish it, and choose it here."
      placeholder="No folder"
      nothingFoundMessage="No published shared folder"
      comboboxProps={{ withinPortal: false }}
      data={published.map(({ id, name }) => ({ value: id, label: name }))}
      {...field}
    />
  );
}
