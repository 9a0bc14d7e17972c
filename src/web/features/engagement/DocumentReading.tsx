import { Card, NativeSelect } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { unionBy } from "es-toolkit";
import { ChartColumn } from "lucide-react";

import type { VersionPath } from "#shared/api/documents.ts";
import type { DocumentReading as Reading } from "#shared/api/engagement.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { formatDuration } from "./format.ts";
import { GuestLink } from "./GuestLink.tsx";
import { PageChart } from "./PageChart.tsx";
import { useIsNarrow } from "./use-is-narrow.ts";

const columnsFor = (pageCount: number): Column<Reading["readers"][number]>[] => [
  { title: "Reader", cell: (reader) => <GuestLink guest={reader} /> },
  { title: "Readings", kind: "figure", cell: ({ readings }) => readings },
  { title: "Time", kind: "figure", cell: ({ ms }) => formatDuration(ms) },
  { title: "Pages seen", kind: "figure", cell: ({ pagesSeen }) => (pageCount ? `${pagesSeen} of ${pageCount}` : "–") },
  { title: "Last read", kind: "figure", cell: ({ lastReadAt }) => <RelativeDate moment={lastReadAt} /> },
];

const NARROW_COLUMN_TITLES = ["Reader", "Time"];

/** The selected reader may be on another page of the table than `readers`. */
function getReaderOptions({ readers, readerCount, selectedReader }: Reading) {
  const listedReaders = unionBy(readers, selectedReader ? [selectedReader] : [], ({ id }) => id);
  return [
    { value: "", label: `All (${countOf(readerCount, "reader")})` },
    ...listedReaders.map(({ id, name }) => ({ value: id, label: name })),
  ];
}

interface DocumentReadingProps {
  path: VersionPath;
  /** The one reader that the chart is narrowed to. */
  guestId?: string;
  onReader: (guestId: string | undefined) => unknown;
  /** The page number of the readers table. */
  readerPage?: number;
  onReaderPageChange: (readerPage: number) => unknown;
}

export function DocumentReading({ path, guestId, onReader, readerPage = 1, onReaderPageChange }: DocumentReadingProps) {
  const isNarrow = useIsNarrow();
  const input = { ...path, guestId, offset: (readerPage - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE };
  const readingQuery = useQuery(api.engagement.reading.queryOptions({ input, placeholderData: keepPreviousData }));

  return (
    <Loaded query={readingQuery} skeleton={<CardSkeleton />}>
      {(reading) =>
        reading.readerCount === 0 ? (
          <Unread name={path.documentName} />
        ) : (
          <>
            <SectionCard
              title="Time per page"
              description={`Version ${reading.version}. ${guestId ? "All readings added up." : "The average of those who saw each page."}`}
              action={
                <NativeSelect
                  aria-label="Reader"
                  maw={240}
                  data={getReaderOptions(reading)}
                  value={guestId ?? ""}
                  onChange={({ target }) => onReader(target.value || undefined)}
                />
              }
            >
              <PageChart pages={reading.pages} />
            </SectionCard>
            <DataTable
              label="Readers"
              columns={columnsFor(reading.pages.length).filter(
                ({ title }) => !isNarrow || NARROW_COLUMN_TITLES.includes(title),
              )}
              rows={reading.readers}
              rowKey={({ id }) => id}
              paging={{
                view: { page: readerPage, sort: "time", order: "desc" },
                total: reading.readerCount,
                onChange: ({ page }) => onReaderPageChange(page),
              }}
              empty={null}
            />
          </>
        )
      }
    </Loaded>
  );
}

function Unread({ name }: { name: string }) {
  return (
    <Card>
      {isPdf(name) ? (
        <EmptyState icon={ChartColumn} title="Nobody has read this version">
          Once an investor opens it in the portal, you will see how long each page held them.
        </EmptyState>
      ) : (
        <EmptyState icon={ChartColumn} title="Reading is tracked for PDFs only">
          Downloads of this document are in the fund's activity log.
        </EmptyState>
      )}
    </Card>
  );
}
