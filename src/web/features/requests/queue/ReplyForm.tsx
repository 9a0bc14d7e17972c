import { Button, Group, Text, Textarea } from "@mantine/core";

import { newReply, type WholeRequest } from "#shared/api/requests.ts";
import { api } from "#web/lib/api.ts";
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
