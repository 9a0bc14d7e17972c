import { Card } from "@mantine/core";
import { sumBy } from "es-toolkit";
import { SquareKanban } from "lucide-react";

import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { Board } from "./board/Board.tsx";
import { HiddenCommitments } from "./HiddenCommitments.tsx";
import { InvestorSourceLinks } from "./InvestorSourceLinks.tsx";
import { PipelineToolbar } from "./PipelineToolbar.tsx";
import { PipelineTotals } from "./PipelineTotals.tsx";
import { useTotals } from "./queries.ts";
import type { PipelineViewProps } from "./search-params.ts";
import { CardTable } from "./table/CardTable.tsx";

export function Pipeline(viewProps: PipelineViewProps) {
  const fund = useCurrentFund();
  const totals = useTotals(fund.id).data;
  const isEmpty = totals && sumBy(totals.stages, ({ count }) => count) === totals.hiddenCommitments.count;
  const View = viewProps.params.view === "table" ? CardTable : Board;

  return (
    <>
      <Card component="section" aria-label="Totals" py="md">
        <PipelineTotals fund={fund} />
        {totals && <HiddenCommitments fundId={fund.id} {...totals.hiddenCommitments} />}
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
