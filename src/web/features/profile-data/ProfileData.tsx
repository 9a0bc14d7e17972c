import { Anchor, Group, Stack, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CalendarSearch } from "lucide-react";

import type { DatedInvestor, ProfileDataQuery } from "#shared/api/profile-data.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { formatDate, formatTimestamp } from "#shared/rules/dates.ts";
import { EditButton } from "#web/features/editor/public.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import type { ProfileDataView } from "./profile-data-view.ts";
import { ProfileDataFilters } from "./ProfileDataFilters.tsx";

function LastUpdate({ last_update_date, isContactUpdate }: DatedInvestor) {
  if (!isContactUpdate) return formatDate(last_update_date);
  return (
    <>
      {formatTimestamp(last_update_date)}
      <Text size="xs" c="dimmed">
        Contact update
      </Text>
    </>
  );
}

const COLUMNS: Column<DatedInvestor, ProfileDataQuery["sort"]>[] = [
  {
    title: "Investor Name",
    sort: "name",
    cell: ({ id, firm_name }) => (
      <Anchor href={profilePath(id)} target="_blank" fw={500}>
        {firm_name}
      </Anchor>
    ),
  },
  { title: "Last Update Date", sort: "lastUpdated", kind: "figure", cell: (row) => <LastUpdate {...row} /> },
  { title: "Actions", kind: "buttons", width: 100, cell: ({ id }) => <EditButton investorId={id} size="compact-sm" /> },
];

interface ProfileDataProps {
  view: ProfileDataView;
  onChange: (change: ProfileDataView) => unknown;
}

export function ProfileData({ view, onChange }: ProfileDataProps) {
  const { range = 0, regions = [], entityTypes = [], page = 1, sort = "lastUpdated", order = "asc" } = view;
  const chosen = { filter: range, regions, entityTypes };
  const listed = useQuery(
    api.profileData.list.queryOptions({
      input: { ...chosen, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the profile data could not be loaded." },
    }),
  );

  return (
    <Stack>
      <ProfileDataFilters {...chosen} onChange={(change) => onChange({ ...change, page: undefined })} />
      <Loaded query={listed} skeleton={<CardSkeleton />}>
        {({ investors, total }) => (
          <>
            <Group justify="space-between">
              <Text role="status" fw={600} className="figure">
                Investor Count: {formatCount(total)}
              </Text>
              <ExportLink
                path={`/api/profile-data/${range}/csv`}
                query={{ regions: regions.join(), entityTypes: entityTypes.join() }}
              >
                CSV Export
              </ExportLink>
            </Group>
            <DataTable
              label="Investors by last update"
              columns={COLUMNS}
              rows={investors}
              rowKey={({ id }) => id}
              paging={{ view: { page, sort, order }, total, onChange }}
              empty={
                <EmptyState icon={CalendarSearch} title="No data">
                  No investor meets these filters. Try another range, region or entity type.
                </EmptyState>
              }
            />
          </>
        )}
      </Loaded>
    </Stack>
  );
}
