import { Badge, Group, Text, ThemeIcon } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";

import type { GuestProgress, ProgressListing } from "#shared/api/engagement.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { useFund } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { RequestIcon } from "#web/ui/RequestIcon.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { formatCalendarTime, formatDuration } from "./format.ts";
import { GuestLink } from "./GuestLink.tsx";
import { useIsNarrow } from "./use-is-narrow.ts";
import type { ProgressView } from "./views.ts";

const LATEST_REQUESTS = 3;
const ONE_LINE = { whiteSpace: "nowrap" };

const columnsFor = (folderCount: number): Column<GuestProgress, ProgressListing["sort"]>[] => [
  { title: "Name", sort: "name", cell: (guest) => <GuestLink guest={guest} below={guest.email} /> },
  { title: "Organisation", sort: "organisation", cell: ({ organisation }) => organisation },
  { title: "Folders", cell: (guest) => <Access guest={guest} folderCount={folderCount} /> },
  { title: "Time read", kind: "figure", cell: (guest) => (guest.readings ? formatDuration(guest.readingMs) : "–") },
  { title: "Downloads", kind: "figure", cell: ({ downloads }) => (downloads ? formatCount(downloads) : "–") },
  { title: "Requests", cell: (guest) => <Requests {...guest} /> },
  {
    title: "Invited",
    sort: "invited",
    cell: ({ invited }) => <Text style={ONE_LINE}>{formatCalendarTime(invited)}</Text>,
  },
  { title: "Latest activity", sort: "latestActivity", cell: (guest) => <LatestActivity {...guest} /> },
];

const NARROW_COLUMNS: Column<GuestProgress, ProgressListing["sort"]>[] = [
  { title: "Name", sort: "name", cell: (guest) => <GuestLink guest={guest} /> },
  {
    title: "Latest activity",
    sort: "latestActivity",
    kind: "figure",
    cell: (guest) => (
      <>
        {guest.access === "active" ? <LatestActivity {...guest} /> : <EndedAccessBadge access={guest.access} />}
        <Text size="xs" c="dimmed">
          {guest.readings > 0 && `${formatDuration(guest.readingMs)} read`}
        </Text>
      </>
    ),
  },
];

export function ProgressTable({ view, onChange }: { view: ProgressView; onChange: (change: ProgressView) => unknown }) {
  const { fund, path } = useFund();
  const isNarrow = useIsNarrow();
  const { q = "", page = 1, sort = "latestActivity", order = "desc" } = view;
  const search = useDraft(q, (typed) => onChange({ q: typed || undefined, page: undefined }));
  const progress = useQuery(
    api.engagement.progress.queryOptions({
      input: { ...path, search: q, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the investors could not be loaded." },
    }),
  );

  return (
    <>
      <SearchField
        aria-label="Find an investor"
        placeholder="Name, organisation or email"
        maw={320}
        maxLength={LIMITS.keywordLength}
        {...search}
      />
      <Loaded query={progress} skeleton={<CardSkeleton />}>
        {({ investors, total }) => (
          <DataTable
            label="Investor progress"
            columns={isNarrow ? NARROW_COLUMNS : columnsFor(fund.folders.length)}
            rows={investors}
            rowKey={({ id }) => id}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={
              <EmptyState icon={Users} title={q ? "No investor matches" : "No investors yet"}>
                {q ? "Try fewer words." : "Invite one, and you will see here what they read, download and ask for."}
              </EmptyState>
            }
          />
        )}
      </Loaded>
    </>
  );
}

function LatestActivity({ latestActivity }: GuestProgress) {
  return latestActivity ? <RelativeDate moment={latestActivity} /> : <Text c="dimmed">Not yet active</Text>;
}

function EndedAccessBadge({ access }: { access: "revoked" | "expired" }) {
  return (
    <Badge color={access === "revoked" ? "red" : "yellow"} miw="max-content">
      {access === "revoked" ? "Revoked" : "Expired"}
    </Badge>
  );
}

function Access({ guest: { access, folders, endsOn }, folderCount }: { guest: GuestProgress; folderCount: number }) {
  if (access !== "active") return <EndedAccessBadge access={access} />;
  return (
    <div style={ONE_LINE}>
      {folders.length} of {folderCount}
      {endsOn && (
        <Text size="xs" c="dimmed">
          to {formatDate(endsOn)}
        </Text>
      )}
    </div>
  );
}

function Requests({ requests }: GuestProgress) {
  return (
    <Group gap={4} wrap="nowrap">
      {requests.slice(0, LATEST_REQUESTS).map(({ id, action, message, status }) => (
        <ThemeIcon
          key={id}
          size={26}
          variant={status === "open" ? "filled" : "default"}
          role="img"
          title={`${message} (${status === "open" ? "open" : "answered"})`}
        >
          <RequestIcon kind={action} />
        </ThemeIcon>
      ))}
      {requests.length > LATEST_REQUESTS && `+${requests.length - LATEST_REQUESTS}`}
    </Group>
  );
}
