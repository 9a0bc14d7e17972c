import { Anchor, Card, Group, Stack, Text, Title } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Inbox } from "lucide-react";

import type { OwnRequest } from "#shared/api/requests.ts";
import { requestKindLabel } from "#shared/reference/requests.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";

import { Exchange } from "./Exchange.tsx";
import { StateBadge } from "./StateBadge.tsx";

export function OwnRequests({ page, onPageChange }: { page: number; onPageChange: (page: number) => unknown }) {
  const query = useQuery(
    api.requests.own.queryOptions({
      input: { offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
      staleTime: 0,
    }),
  );
  return (
    <Loaded query={query} skeleton={<CardSkeleton maw={740} />}>
      {({ requests, total }) => (
        <Stack maw={740} style={{ overflowWrap: "anywhere" }}>
          {total === 0 && (
            <Card>
              <EmptyState icon={Inbox} title="No requests yet">
                Ask the research team for help from Additional Services on any profile.
              </EmptyState>
            </Card>
          )}
          {requests.map((request) => (
            <RequestCard key={request.id} request={request} />
          ))}
          <Pager page={page} total={total} onChange={onPageChange} />
        </Stack>
      )}
    </Loaded>
  );
}

function RequestCard({ request }: { request: OwnRequest }) {
  const { kind, state, investor, createdAt } = request;
  return (
    <Card component="article">
      <Stack gap="sm">
        <div>
          <Group justify="space-between">
            <Title order={2}>{requestKindLabel(kind)}</Title>
            <StateBadge state={state} />
          </Group>
          {investor && <Anchor href={profilePath(investor.id)}>{investor.name}</Anchor>}
          <Text size="xs" c="dimmed">
            Sent on {formatDate(createdAt)}
          </Text>
        </div>
        <Exchange request={request} />
      </Stack>
    </Card>
  );
}
