import { Alert, Skeleton, Stack } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CalendarSearch } from "lucide-react";
import { useState } from "react";

import { type ActivityFilter, DETAIL_MATCHES_SHOWN } from "#shared/api/activity.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { yearSoFar } from "#shared/rules/year-so-far.ts";
import { api } from "#web/lib/api.ts";
import { refreshQueries } from "#web/lib/query-client.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { ACTIVITY_COLUMNS } from "./activity-columns.tsx";
import { ActivityByDay } from "./ActivityByDay.tsx";
import type { AnalyticsView } from "./analytics-view.ts";
import { AnalyticsFilters } from "./AnalyticsFilters.tsx";

export function Analytics({ view, onChange }: { view: AnalyticsView; onChange: (change: AnalyticsView) => unknown }) {
  const [thisYear] = useState(() => yearSoFar(new Date()));
  const { from = thisYear.startDate, to = thisYear.endDate, q = "", page = 1, sort = "date", order = "desc" } = view;
  const filter = { startDate: from, endDate: to, extraField: q };
  const chart = useQuery(api.activity.chart.queryOptions({ input: filter, placeholderData: keepPreviousData }));
  const listed = useQuery(
    api.activity.list.queryOptions({
      input: { ...filter, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the client activity could not be loaded." },
    }),
  );

  function search({ startDate, endDate, extraField }: ActivityFilter) {
    const isRepeat = startDate === from && endDate === to && extraField === q;
    if (isRepeat) void refreshQueries(api.activity.key());
    else onChange({ from: startDate, to: endDate, q: extraField || undefined, page: undefined });
  }

  return (
    <Stack>
      <AnalyticsFilters filter={filter} onSearch={search} />
      <Loaded query={listed} skeleton={<CardSkeleton rowCount={7} />}>
        {({ clientActions, total, hasOlderMatches }) => (
          <>
            {hasOlderMatches && (
              <Alert role="status">
                These are the newest {formatCount(DETAIL_MATCHES_SHOWN)} matches. For older ones choose an earlier end
                date, or export them all.
              </Alert>
            )}
            {total > 0 && (
              <Loaded query={chart} skeleton={<Skeleton h={380} radius="lg" />}>
                {(data) => <ActivityByDay {...data} />}
              </Loaded>
            )}
            <DataTable
              label="Client actions"
              columns={ACTIVITY_COLUMNS}
              rows={clientActions}
              rowKey={(_, index) => index}
              paging={{ view: { page, sort, order }, total, onChange }}
              empty={
                <EmptyState icon={CalendarSearch} title="No data">
                  Nothing {q && `with “${q}” in its detail `}was recorded on these days. Try a wider range.
                </EmptyState>
              }
            />
          </>
        )}
      </Loaded>
    </Stack>
  );
}
