import { Anchor, Divider, NativeSelect, Paper, SimpleGrid, Stack, Text } from "@mantine/core";
import { useMutation, useQuery } from "@tanstack/react-query";

import { requestChange, type WholeRequest } from "#shared/api/requests.ts";
import { REQUEST_STATES, requestKindLabel } from "#shared/reference/requests.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { mailLink } from "#shared/rules/mail-link.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { ReplyForm } from "./ReplyForm.tsx";

export function RequestDialog({ requestId, onClose }: { requestId: string; onClose: () => void }) {
  const query = useQuery(api.requests.get.queryOptions({ input: { requestId } }));
  const title = query.data ? requestKindLabel(query.data.kind) : "Request";
  return (
    <Dialog title={title} size={620} closeOnClickOutside={false} onClose={onClose}>
      <Loaded query={query}>
        {(request) => (
          <Stack style={{ overflowWrap: "anywhere" }}>
            <Exchange request={request} />
            <StateAndOwner request={request} />
            <Divider />
            <ReplyForm request={request} onSent={onClose} />
          </Stack>
        )}
      </Loaded>
    </Dialog>
  );
}

function Exchange({ request }: { request: WholeRequest }) {
  const { investor, asker, client, createdAt, topic, content, replies } = request;
  return (
    <>
      <div>
        {investor && (
          <Anchor href={profilePath(investor.id)} target="_blank" size="lg" fw={600}>
            {investor.name}
          </Anchor>
        )}
        <Text c="dimmed">
          From{" "}
          <Anchor href={mailLink(asker.email)} underline="always">
            {asker.name}
          </Anchor>
          , {client.name}, on {formatDate(createdAt)}
        </Text>
      </div>
      {(topic || content) && <Message heading={topic} content={content} ground="gray.0" />}
      {replies.map((reply) => (
        <Message
          key={reply.id}
          heading={`${reply.authorName} replied on ${formatDate(reply.createdAt)}`}
          content={reply.content}
          footnote={reply.favouriteFolderName && `Shared the folder “${reply.favouriteFolderName}”.`}
          ground="brand.0"
        />
      ))}
    </>
  );
}

function Message(props: { heading: string; content: string; footnote?: string | null; ground: string }) {
  return (
    <Paper bg={props.ground} p="sm">
      <Text fw={600}>{props.heading}</Text>
      <Text style={{ whiteSpace: "pre-wrap" }}>{props.content}</Text>
      <Text c="dimmed">{props.footnote}</Text>
    </Paper>
  );
}

function StateAndOwner({ request: { id, state, owner, staff } }: { request: WholeRequest }) {
  const { mutate, isPending, variables } = useMutation(
    api.requests.change.mutationOptions({
      meta: { failure: "A problem occurred and the request could not be updated.", outdates: [api.requests.key()] },
    }),
  );
  const shown = { state, ownerId: owner?.id, ...(isPending && variables) };
  const change = (fields: object) => mutate(requestChange.parse({ requestId: id, ...fields }));

  return (
    <SimpleGrid cols={2}>
      <NativeSelect
        label="State"
        data={REQUEST_STATES.map(({ key, label }) => ({ value: key, label }))}
        value={shown.state}
        onChange={({ target }) => change({ state: target.value })}
      />
      <NativeSelect
        label="Owner"
        data={[{ value: "", label: "No owner" }, ...staff.map(({ id, name }) => ({ value: id, label: name }))]}
        value={shown.ownerId ?? ""}
        onChange={({ target }) => change({ ownerId: target.value || null })}
      />
    </SimpleGrid>
  );
}
