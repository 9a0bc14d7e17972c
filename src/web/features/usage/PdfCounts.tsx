import { Button, Group, Stack, Text, TextInput } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CalendarSearch } from "lucide-react";
import { useState } from "react";

import { day } from "#shared/api/fields.ts";
import { PDF_COUNT_SORTS, type PdfLimitation } from "#shared/api/usage.ts";
import { utcDay } from "#shared/rules/dates.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import type { CountView } from "./count-view.ts";
import { describePeriod } from "./describe-period.ts";
import { PDF_COUNT_COLUMNS } from "./pdf-count-columns.tsx";
import { ResetPdfsDialog } from "./ResetPdfsDialog.tsx";
import { pdfStanding, STANDINGS } from "./standing.ts";

export function PdfCounts({ view, onChange }: { view: CountView; onChange: (change: CountView) => unknown }) {
  const [today] = useState(() => utcDay(new Date()));
  const { date = today, q = "", page = 1, order = "desc" } = view;
  const sort = PDF_COUNT_SORTS.find((column) => column === view.sort) ?? "count";
  const dateField = useDraft(
    date,
    (typed) => day.safeParse(typed).success && onChange({ date: typed, page: undefined }),
  );
  const searchField = useDraft(q, (typed) => onChange({ q: typed || undefined, page: undefined }));
  const [resetting, setResetting] = useState<PdfLimitation>();
  const counts = useQuery(
    api.usage.pdfCounts.queryOptions({
      input: { date, search: q, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the limitation data could not be loaded." },
    }),
  );

  const resetButton = (row: PdfLimitation) => (
    <Button variant="default" size="compact-sm" aria-label={`Reset ${row.client}`} onClick={() => setResetting(row)}>
      Reset
    </Button>
  );

  return (
    <Stack>
      <Group gap="sm">
        <TextInput type="date" aria-label="Date" {...dateField} />
        <Text c="dimmed">PDFs {describePeriod("monthly", date)}</Text>
        <SearchField
          aria-label="Search by client"
          placeholder="Search by client"
          maxLength={LIMITS.keywordLength}
          w={{ base: "100%", sm: 300 }}
          ml="auto"
          {...searchField}
        />
      </Group>
      <Loaded query={counts} skeleton={<CardSkeleton />}>
        {({ pdfDownloads, total }) => (
          <DataTable
            label="PDF downloads by client"
            columns={[...PDF_COUNT_COLUMNS, { title: "Actions", kind: "buttons", cell: resetButton }]}
            rows={pdfDownloads}
            rowKey={({ id }) => id}
            rowTint={(row) => STANDINGS[pdfStanding(row)].tint}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={
              <EmptyState icon={CalendarSearch} title="No record!">
                No client {q && `matching “${q}” `}downloaded a PDF {describePeriod("monthly", date)}. Try another date.
              </EmptyState>
            }
          />
        )}
      </Loaded>
      {resetting && <ResetPdfsDialog row={resetting} date={date} onClose={() => setResetting(undefined)} />}
    </Stack>
  );
}
