import { Card, NativeSelect } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { ChartColumn } from "lucide-react";

import type { VersionPath } from "#shared/api/documents.ts";
import type { DocumentReading as Reading } from "#shared/api/engagement.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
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

interface DocumentReadingProps {
  path: VersionPath;
  /** The one reader that the chart is narrowed to. */
  guestId?: string;
  onReader: (guestId: string | undefined) => unknown;
}

export function DocumentReading({ path, guestId, onReader }: DocumentReadingProps) {
  const isNarrow = useIsNarrow();
  const reading = useQuery(
    api.engagement.reading.queryOptions({ input: { ...path, guestId }, placeholderData: keepPreviousData }),
  );

  return (
    <Loaded query={reading}>
      {({ version, pages, readers }) =>
        readers.length === 0 ? (
          <Unread name={path.documentName} />
        ) : (
          <>
            <SectionCard
              title="Time per page"
              description={`Version ${version}. ${guestId ? "All readings added up." : "The average of those who saw each page."}`}
              action={
                <NativeSelect
                  aria-label="Reader"
                  maw={240}
                  data={[
                    { value: "", label: `All (${countOf(readers.length, "reader")})` },
                    ...readers.map(({ id, name }) => ({ value: id, label: name })),
                  ]}
                  value={guestId ?? ""}
                  onChange={({ target }) => onReader(target.value || undefined)}
                />
              }
            >
              <PageChart pages={pages} />
            </SectionCard>
            <DataTable
              label="Readers"
              columns={columnsFor(pages.length).filter(
                ({ title }) => !isNarrow || NARROW_COLUMN_TITLES.includes(title),
              )}
              rows={readers}
              rowKey={({ id }) => id}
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
