import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { ListChecks } from "lucide-react";

import type { EntryKind } from "#shared/api/import-findings.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { useEntriesView } from "./entries-view.ts";
import { ENTRY_LISTS } from "./entry-lists.tsx";

export function EntryTable({ id, kind, total }: { id: string; kind: EntryKind; total: number }) {
  const [{ list, page = 1 }, show] = useEntriesView();
  const view = { page, sort: "row", order: "asc" } as const;
  const { offset, limit } = pagingOf(view);
  const query = useQuery(
    api.imports.entries.queryOptions({
      input: { id, kind, offset, limit },
      gcTime: 0,
      placeholderData: keepPreviousData,
    }),
  );
  const { label, columns, none } = ENTRY_LISTS[kind];

  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ entries }) => (
        <DataTable
          label={label}
          columns={columns}
          rows={entries}
          rowKey={(_, index) => index}
          paging={{ view, total, onChange: (chosen) => show({ list, page: chosen.page }) }}
          empty={<EmptyState icon={ListChecks} title={none} />}
        />
      )}
    </Loaded>
  );
}
