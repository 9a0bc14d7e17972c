import { Anchor, Divider, Group, NativeSelect, SimpleGrid, Stack, Text } from "@mantine/core";
import { useMutation, useQuery } from "@tanstack/react-query";

import { requestChange, type WholeRequest } from "#shared/api/requests.ts";
import { REQUEST_STATES, requestKindLabel } from "#shared/reference/requests.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { mailLink } from "#shared/rules/mail-link.ts";
import { EditButton } from "#web/features/editor/public.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { Exchange } from "../Exchange.tsx";
import { ReplyForm } from "./ReplyForm.tsx";

export function RequestDialog({ requestId, onClose }: { requestId: string; onClose: () => void }) {
  const query = useQuery(api.requests.get.queryOptions({ input: { requestId } }));
  const title = query.data ? requestKindLabel(query.data.kind) : "Request";
  return (
    <Dialog title={title} size={620} closeOnClickOutside={false} onClose={onClose}>
      <Loaded query={query}>
        {(request) => (
          <Stack style={{ overflowWrap: "anywhere" }}>
            <Origin request={request} />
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

function Origin({ request: { investor, asker, client, createdAt } }: { request: WholeRequest }) {
  return (
    <div>
      {investor && (
        <Group justify="space-between" gap="xs">
          <Anchor href={profilePath(investor.id)} target="_blank" size="lg" fw={600}>
            {investor.name}
          </Anchor>
          <EditButton investorId={investor.id} size="xs" target="_blank" />
        </Group>
      )}
      <Text c="dimmed">
        From{" "}
        <Anchor href={mailLink(asker.email)} underline="always">
          {asker.name}
        </Anchor>
        , {client.name}, on {formatDate(createdAt)}
      </Text>
    </div>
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
