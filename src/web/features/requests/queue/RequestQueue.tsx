import { Stack } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Inbox } from "lucide-react";

import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { QUEUE_COLUMNS } from "./queue-columns.tsx";
import type { QueueProps } from "./queue-view.ts";
import { QueueFilters } from "./QueueFilters.tsx";
import { RequestDialog } from "./RequestDialog.tsx";

export function RequestQueue({ view, onChange }: QueueProps) {
  const { state = "open", kind, owner, q, request, page = 1, sort = "createdAt", order = "desc" } = view;
  const queue = useQuery(
    api.requests.list.queryOptions({
      input: { state, kind, owner, search: q, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
    }),
  );
  const isFiltered = Boolean(kind ?? owner ?? q);

  return (
    <Stack>
      <QueueFilters view={view} onChange={onChange} />
      <Loaded query={queue} skeleton={<CardSkeleton />}>
        {({ requests, total }) => (
          <DataTable
            label="Feedback and requests"
            columns={QUEUE_COLUMNS}
            rows={requests}
            rowKey={({ id }) => id}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={
              <EmptyState icon={Inbox} title={state === "all" ? "No requests" : `No ${state} requests`}>
                {isFiltered
                  ? "None matches these filters. Try fewer."
                  : "Clients send feedback and requests from Additional Services on a profile."}
              </EmptyState>
            }
          />
        )}
      </Loaded>
      {request && <RequestDialog key={request} requestId={request} onClose={() => onChange({ request: undefined })} />}
    </Stack>
  );
}
