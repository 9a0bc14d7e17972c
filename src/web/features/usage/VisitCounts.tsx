import { Button, Stack } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CalendarSearch } from "lucide-react";
import { useState } from "react";

import type { ProfileLimitation } from "#shared/api/usage.ts";
import { utcDay } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import type { CountView } from "./count-view.ts";
import { describePeriod } from "./describe-period.ts";
import { ResetVisitsDialog } from "./ResetVisitsDialog.tsx";
import { STANDINGS, visitStanding } from "./standing.ts";
import { VISIT_COUNT_COLUMNS } from "./visit-count-columns.tsx";
import { VisitCountFilters } from "./VisitCountFilters.tsx";

export function VisitCounts({ view, onChange }: { view: CountView; onChange: (change: CountView) => unknown }) {
  const [today] = useState(() => utcDay(new Date()));
  const { period = "daily", date = today, q = "", page = 1, sort = "count", order = "desc" } = view;
  const [resetting, setResetting] = useState<ProfileLimitation>();
  const counts = useQuery(
    api.usage.visitCounts.queryOptions({
      input: { filterType: period, date, search: q, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the limitation data could not be loaded." },
    }),
  );

  const resetButton = (row: ProfileLimitation) => (
    <Button variant="default" size="compact-sm" aria-label={`Reset ${row.name}`} onClick={() => setResetting(row)}>
      Reset
    </Button>
  );

  return (
    <Stack>
      <VisitCountFilters {...{ period, date, q }} onChange={(change) => onChange({ ...change, page: undefined })} />
      <Loaded query={counts} skeleton={<CardSkeleton />}>
        {({ profileLimitations, total }) => (
          <DataTable
            label="Profile visits by user"
            columns={[...VISIT_COUNT_COLUMNS, { title: "Actions", kind: "buttons", cell: resetButton }]}
            rows={profileLimitations}
            rowKey={({ id }) => id}
            rowTint={(row) => STANDINGS[visitStanding(row)].tint}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={
              <EmptyState icon={CalendarSearch} title="No record!">
                Nobody {q && `matching “${q}” `}opened a profile {describePeriod(period, date)}. Try another date.
              </EmptyState>
            }
          />
        )}
      </Loaded>
      {resetting && <ResetVisitsDialog row={resetting} {...{ period, date }} onClose={() => setResetting(undefined)} />}
    </Stack>
  );
}
