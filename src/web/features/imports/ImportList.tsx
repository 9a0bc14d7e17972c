import { Anchor, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { FileSpreadsheet } from "lucide-react";

import type { ListedImport } from "#shared/api/imports.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { ImportActions } from "./ImportActions.tsx";
import classes from "./imports.module.css";
import { ImportState } from "./ImportState.tsx";
import { isAtWork, POLL_MS } from "./queries.ts";

const figure = (title: string, key: "created" | "updated" | "unchanged" | "skippedRows"): Column<ListedImport> => ({
  title,
  kind: "figure",
  cell: (item) => item.state !== "draft" && <Text c={item[key] ? undefined : "dimmed"}>{formatCount(item[key])}</Text>,
});

const COLUMNS: Column<ListedImport>[] = [
  {
    title: "File",
    cell: ({ id, fileName }) => (
      <Anchor
        fw={500}
        className={classes.name}
        renderRoot={(props) => <Link {...props} to="/tools/imports/$id/{-$step}" params={{ id }} />}
      >
        {fileName}
      </Anchor>
    ),
  },
  { title: "State", cell: ({ state }) => <ImportState state={state} /> },
  figure("New", "created"),
  figure("Changed", "updated"),
  figure("Unchanged", "unchanged"),
  figure("Invalid rows", "skippedRows"),
  { title: "By", cell: ({ madeBy }) => madeBy },
  { title: "When", cell: ({ at }) => <RelativeDate moment={at} /> },
  { title: "Actions", kind: "buttons", cell: (item) => <ImportActions item={item} size="xs" /> },
];

export function ImportList({ page, onPage }: { page: number; onPage: (page: number) => unknown }) {
  const view = { page, sort: "at", order: "desc" } as const;
  const { offset, limit } = pagingOf(view);
  const query = useQuery(
    api.imports.list.queryOptions({
      input: { offset, limit },
      staleTime: 0,
      placeholderData: keepPreviousData,
      refetchInterval: ({ state }) => (state.data?.imports.some(isAtWork) ? POLL_MS : false),
    }),
  );

  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ imports, total }) => (
        <DataTable
          label="Imports"
          columns={COLUMNS}
          rows={imports}
          rowKey={({ id }) => id}
          paging={{ view, total, onChange: (chosen) => onPage(chosen.page) }}
          empty={
            <EmptyState icon={FileSpreadsheet} title="No imports yet">
              Choose a file above. You will see what it would change before anything is written.
            </EmptyState>
          }
        />
      )}
    </Loaded>
  );
}
