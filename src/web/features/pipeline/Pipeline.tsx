import { Card } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { SquareKanban } from "lucide-react";

import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { api } from "#web/lib/api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { Board } from "./board/Board.tsx";
import { InvestorSourceLinks } from "./InvestorSourceLinks.tsx";
import { PipelineToolbar } from "./PipelineToolbar.tsx";
import { PipelineTotals } from "./PipelineTotals.tsx";
import type { PipelineViewProps } from "./search-params.ts";
import { CardTable } from "./table/CardTable.tsx";

export function Pipeline(viewProps: PipelineViewProps) {
  const fund = useCurrentFund();
  const totals = useQuery(api.pipeline.getTotals.queryOptions({ input: { fundId: fund.id } }));
  const isEmpty = totals.data?.stages.every(({ count }) => count === 0);
  const View = viewProps.params.view === "table" ? CardTable : Board;

  return (
    <>
      <Card component="section" aria-label="Totals" py="md">
        <PipelineTotals fund={fund} />
      </Card>
      <PipelineToolbar {...viewProps} />
      {isEmpty ? (
        <Card>
          <EmptyState icon={SquareKanban} title="No investors in this pipeline yet" action={<InvestorSourceLinks />}>
            Add them by name, or from a search result, a favourite folder or a profile.
          </EmptyState>
        </Card>
      ) : (
        <View {...viewProps} />
      )}
    </>
  );
}
