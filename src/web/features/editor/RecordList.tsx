import { Group, SegmentedControl, Stack, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Archive, Building2, SearchX } from "lucide-react";

import type { ListedRecord, RecordQuery } from "#shared/api/editor.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { countOf, formatAmount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf, type TableView } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { RecordLink } from "./RecordLinks.tsx";

type View = Partial<TableView<RecordQuery["sort"]> & { q: string; archived: true }>;

const COLUMNS: Column<ListedRecord, RecordQuery["sort"]>[] = [
  { title: "Name", sort: "name", cell: (record) => <RecordLink {...record} /> },
  { title: "Type", cell: ({ type }) => type && investorTypeLabel(type) },
  { title: "Place", cell: placeLabel },
  { title: "AUM", sort: "aum", kind: "figure", cell: ({ aum }) => formatAmount(aum) },
  {
    title: "Updated",
    sort: "lastUpdated",
    width: 150,
    cell: ({ lastUpdated }) => <RelativeDate moment={lastUpdated} />,
  },
];

export function RecordList({ view, onChange }: { view: View; onChange: (change: View) => unknown }) {
  const { q = "", archived = false, page = 1, sort = "name", order = "asc" } = view;
  const typed = useDraft(q, (text) => onChange({ q: text || undefined, page: undefined }));
  const records = useQuery(
    api.editor.list.queryOptions({
      input: { search: q, isArchived: archived, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
    }),
  );

  return (
    <Stack>
      <Group gap="sm">
        <SearchField
          aria-label="Search by name or alias"
          placeholder="Search by name or alias"
          maxLength={LIMITS.keywordLength}
          w={{ base: "100%", xs: 320 }}
          {...typed}
        />
        <SegmentedControl
          aria-label="Show"
          data={["Active", "Archived"]}
          value={archived ? "Archived" : "Active"}
          onChange={(shown) => onChange({ archived: shown === "Archived" || undefined, page: undefined })}
        />
        <Text role="status" c="dimmed" ml="auto" className="figure">
          {records.data && countOf(records.data.total, "investor")}
        </Text>
      </Group>
      <Loaded query={records} skeleton={<CardSkeleton />}>
        {({ investors, total }) => (
          <DataTable
            label="Investor records"
            columns={COLUMNS}
            rows={investors}
            rowKey={({ id }) => id}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={<NoRecords search={q} isArchived={archived} />}
          />
        )}
      </Loaded>
    </Stack>
  );
}

function NoRecords({ search, isArchived }: Pick<RecordQuery, "search" | "isArchived">) {
  if (search) {
    return (
      <EmptyState icon={SearchX} title="No investor matches">
        Try fewer words than “{search}”, or look under {isArchived ? "Active" : "Archived"}.
      </EmptyState>
    );
  }
  return isArchived ? (
    <EmptyState icon={Archive} title="The archive is empty">
      Investors that you archive are hidden from clients, and wait here to be restored.
    </EmptyState>
  ) : (
    <EmptyState icon={Building2} title="No investors yet">
      Import a file, or add the first with New investor.
    </EmptyState>
  );
}
