import { Button, Group, NativeSelect, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { History, X } from "lucide-react";

import type { FundEvent } from "#shared/api/engagement.ts";
import { FUND_EVENT_KINDS, FUND_EVENTS } from "#shared/reference/fund-events.ts";
import { fundLink } from "#shared/rules/data-room-links.ts";
import { useFund } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { formatCalendarTime, formatDuration } from "./format.ts";
import { GuestLink } from "./GuestLink.tsx";
import { useIsNarrow } from "./use-is-narrow.ts";
import { type LogView, logView } from "./views.ts";

const KINDS = [
  { value: "", label: "All activity" },
  ...FUND_EVENT_KINDS.map((value) => ({ value, label: FUND_EVENTS[value] })),
];

const renderTwoLines = (first: string, second?: string | null) => (
  <>
    {first}
    <Text size="xs" c="dimmed" lineClamp={2}>
      {second}
    </Text>
  </>
);

const renderActivity = ({ kind, userName, readingMs }: FundEvent) =>
  renderTwoLines(
    FUND_EVENTS[kind],
    kind === "viewed" ? `for ${formatDuration(readingMs)}` : userName && `by ${userName}`,
  );

const COLUMNS: Column<FundEvent>[] = [
  { title: "Time", width: 180, cell: ({ created }) => <span className="figure">{formatCalendarTime(created)}</span> },
  { title: "Investor", cell: ({ guest }) => guest && <GuestLink guest={guest} /> },
  { title: "Activity", cell: renderActivity },
  { title: "Subject", cell: ({ subject, detail }) => renderTwoLines(subject, detail) },
];

const NARROW_COLUMNS: Column<FundEvent>[] = [
  {
    title: "Investor and time",
    cell: ({ guest, created }) =>
      guest ? (
        <GuestLink guest={guest} below={formatCalendarTime(created)} />
      ) : (
        renderTwoLines("", formatCalendarTime(created))
      ),
  },
  {
    title: "Activity",
    cell: (event) => (
      <div style={{ overflowWrap: "anywhere" }}>
        {renderActivity(event)}
        {renderTwoLines(event.subject, event.detail)}
      </div>
    ),
  },
];

export function ActivityLog({ view, onChange }: { view: LogView; onChange: (view: LogView) => unknown }) {
  const { path } = useFund();
  const isNarrow = useIsNarrow();
  const { kind, guestId, page = 1 } = view;
  const filter = { ...(kind && { kind }), ...(guestId && { guestId }) };
  const log = useQuery(
    api.engagement.log.queryOptions({
      input: { ...path, ...filter, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the activity could not be loaded." },
    }),
  );

  return (
    <>
      <Group justify="space-between" gap="xs">
        <Group gap="xs">
          <NativeSelect
            aria-label="Kind of activity"
            w={isNarrow ? 150 : undefined}
            data={KINDS}
            value={kind ?? ""}
            onChange={({ target }) => onChange(logView.parse({ guestId, kind: target.value }))}
          />
          {guestId && (
            <Button variant="light" leftSection={<X size={14} aria-hidden />} onClick={() => onChange({ kind })}>
              Show all investors
            </Button>
          )}
        </Group>
        <ExportLink path={`${fundLink(path)}/activity/csv`} query={filter}>
          Export CSV
        </ExportLink>
      </Group>
      <Loaded query={log} skeleton={<CardSkeleton />}>
        {({ events, total }) => (
          <DataTable
            label="Activity log"
            columns={isNarrow ? NARROW_COLUMNS : COLUMNS}
            rows={events}
            rowKey={({ id }) => id}
            paging={{
              view: { page, sort: "time", order: "desc" },
              total,
              onChange: (chosen) => onChange({ ...filter, page: chosen.page }),
            }}
            empty={
              <EmptyState icon={History} title="No activity to show">
                Uploads, invites, readings, downloads and requests are all recorded here.
              </EmptyState>
            }
          />
        )}
      </Loaded>
    </>
  );
}
