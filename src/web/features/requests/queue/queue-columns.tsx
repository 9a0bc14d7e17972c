import { Anchor, Box, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import type { QueuedRequest, QueueQuery } from "#shared/api/requests.ts";
import { requestKindLabel } from "#shared/reference/requests.ts";
import type { Column } from "#web/ui/DataTable.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { StateBadge } from "../StateBadge.tsx";

const WRAPPING = { whiteSpace: "normal", overflowWrap: "anywhere" } as const;

export const QUEUE_COLUMNS: Column<QueuedRequest, QueueQuery["sort"]>[] = [
  { title: "Request", cell: (request) => <Subject {...request} /> },
  { title: "From", sort: "client", width: 240, cell: (request) => <Asker {...request} /> },
  { title: "Received", sort: "createdAt", width: 130, cell: ({ createdAt }) => <RelativeDate moment={createdAt} /> },
  { title: "Owner", width: 160, cell: ({ owner }) => owner?.name ?? <Text c="dimmed">No owner</Text> },
  { title: "State", width: 130, cell: ({ state }) => <StateBadge state={state} /> },
];

function Subject({ id, kind, investor, topic, content }: QueuedRequest) {
  return (
    <Box miw={240} style={WRAPPING}>
      <Anchor
        fw={500}
        renderRoot={(props) => (
          <Link to="." search={(search) => ({ ...search, request: id })} resetScroll={false} {...props} />
        )}
      >
        {[requestKindLabel(kind), investor?.name].filter(Boolean).join(" · ")}
      </Anchor>
      <Text size="xs" c="dimmed" lineClamp={1}>
        {[topic, content].filter(Boolean).join(": ")}
      </Text>
    </Box>
  );
}

function Asker({ client, asker }: QueuedRequest) {
  return (
    <Box miw={160} style={WRAPPING}>
      {client.name}
      <Text size="xs" c="dimmed">
        {asker.name}
      </Text>
    </Box>
  );
}
