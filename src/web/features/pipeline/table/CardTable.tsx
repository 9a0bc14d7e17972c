import { Skeleton } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { SearchX } from "lucide-react";

import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import type { PipelineViewProps } from "../search-params.ts";
import { createCardColumns } from "./card-columns.tsx";
import { SelectionBar } from "./SelectionBar.tsx";
import { useCardSelection } from "./use-card-selection.ts";

export function CardTable({ params, onParamsChange }: PipelineViewProps) {
  const { q, owner, stage, page = 1, sort = "movedAt", order = "desc" } = params;
  const filter = { fundId: useCurrentFund().id, search: q, owner, stage };
  const selection = useCardSelection(filter);
  const query = useQuery(
    api.pipeline.listCards.queryOptions({
      input: { ...filter, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the pipeline could not be loaded." },
    }),
  );

  return (
    <Loaded query={query} skeleton={<Skeleton h={360} radius="lg" />}>
      {({ cards, total, amount }) => (
        <>
          <SelectionBar selection={selection} totalCount={total} totalAmount={amount} />
          <DataTable
            label="Pipeline"
            columns={createCardColumns(selection)}
            rows={cards}
            rowKey={({ investor }) => investor.id}
            paging={{ view: { page, sort, order }, total, onChange: onParamsChange }}
            empty={
              <EmptyState icon={SearchX} title="No investor in this pipeline matches">
                Try fewer words, or another owner or stage.
              </EmptyState>
            }
          />
        </>
      )}
    </Loaded>
  );
}
